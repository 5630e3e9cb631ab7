// A browser gives a screen no size while another covers it. These handlers pass on only real sizes.
import type { LayoutChangeEvent } from 'react-native';

type TakeSize = (size: { width: number; height: number }) => void;

export function onContentSize(take: TakeSize): (width: number, height: number) => void {
  return (width, height) => {
    if (width > 0) take({ width, height });
  };
}

export function onSize(take: TakeSize): (event: LayoutChangeEvent) => void {
  return ({ nativeEvent: { layout } }) => onContentSize(take)(layout.width, layout.height);
}

import type { ReactNode } from 'react';
import Svg, { Path } from 'react-native-svg';

import type { DrawingProps } from './Drawing.types';

export function Drawing({ size, viewBox, paths, label }: DrawingProps): ReactNode {
  return (
    <Svg
      width={size}
      height={size}
      viewBox={viewBox}
      strokeLinejoin="round"
      pointerEvents="none"
      // Only a View translates `aria-*` props, and on phones an Svg is not one.
      accessible={label !== undefined}
      accessibilityRole={label === undefined ? undefined : 'image'}
      accessibilityLabel={label}
    >
      {paths.map((path, layer) => (
        <Path key={layer} {...path} />
      ))}
    </Svg>
  );
}

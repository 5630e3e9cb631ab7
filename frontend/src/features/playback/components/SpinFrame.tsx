import type { ReactNode, Ref } from 'react';
import type { View } from 'react-native';

import { SPIN_WAYS, type SpinWay } from '../hooks/useOrbit';
import { CubeFrame } from './CubeFrame';

export interface SpinFrameProps {
  ref: Ref<View>;
  onSpin: (way: SpinWay) => void;
  children: ReactNode;
}

const ACTIONS = SPIN_WAYS.map(way => ({ name: way, label: `Spin ${way}` }));

/** The 3D cube's frame, which lets those who can't drag spin it: here, with a screen reader. */
export function SpinFrame({ ref, onSpin, children }: SpinFrameProps): ReactNode {
  return (
    <CubeFrame
      ref={ref}
      aria-label="3D cube"
      accessibilityActions={ACTIONS}
      onAccessibilityAction={({ nativeEvent }) => onSpin(nativeEvent.actionName as SpinWay)}
    >
      {children}
    </CubeFrame>
  );
}

import type { ReactNode } from 'react';

import { SPIN_WAYS, type SpinWay } from '../hooks/useOrbit';
import { CubeFrame } from './CubeFrame';

export interface SpinFrameProps {
  onSpin: (way: SpinWay) => void;
  children: ReactNode;
}

const ACTIONS = SPIN_WAYS.map(way => ({ name: way, label: `Spin ${way}` }));

/** The 3D cube's frame, which lets those who can't drag spin it: here, with a screen reader. */
export function SpinFrame({ onSpin, children }: SpinFrameProps): ReactNode {
  return (
    <CubeFrame
      aria-label="3D cube"
      accessibilityActions={ACTIONS}
      onAccessibilityAction={({ nativeEvent }) => onSpin(nativeEvent.actionName as SpinWay)}
    >
      {children}
    </CubeFrame>
  );
}

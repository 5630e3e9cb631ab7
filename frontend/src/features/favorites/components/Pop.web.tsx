import { useEffect, useRef, type ReactNode } from 'react';
import { useReducedMotion } from 'react-native-reanimated';

import type { PopProps } from './Pop';

const BOUNCE = { duration: 380, easing: 'cubic-bezier(0.3, 2.4, 0.5, 0.9)' };
const SNUG = { display: 'flex' };

/** A browser runs the bounce itself, off the main thread. */
export function Pop({ trigger, fromScale, children }: PopProps): ReactNode {
  const element = useRef<HTMLSpanElement>(null);
  const reducedMotion = useReducedMotion();
  useEffect(() => {
    if (trigger === 0 || reducedMotion) return;
    element.current?.animate({ transform: [`scale(${fromScale})`, 'scale(1)'] }, BOUNCE);
  }, [fromScale, reducedMotion, trigger]);
  return (
    <span ref={element} style={SNUG}>
      {children}
    </span>
  );
}

import { useEffect, useRef, type ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';

import { useAfterFirstFrame } from '@/lib/useAfterFirstFrame';

import { moveFocusTo } from '../moveFocusTo';

/** Takes the focus as it appears, since the button that had it went with the page before. */
export function Opening(props: ViewProps): ReactNode {
  const view = useRef<View>(null);
  // A phone has the view only once it is drawn.
  const drawn = useAfterFirstFrame();
  useEffect(() => {
    if (drawn) moveFocusTo(view.current!);
  }, [drawn]);
  return <View ref={view} accessible tabIndex={-1} {...props} />;
}

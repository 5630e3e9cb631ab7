import { useEffect, useRef, type ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';

import { moveFocus } from '@/lib/moveFocus';

/** Takes the focus as it appears, since the button that had it went with the page before. */
export function Opening(props: ViewProps): ReactNode {
  const view = useRef<View>(null);
  useEffect(() => moveFocus(view), []);
  return <View ref={view} accessible tabIndex={-1} {...props} />;
}

import { useEffect, useState } from 'react';

import type * as phone from './useFocusReturn';

/** react-native-web looks for the opener too late, after an `autoFocus` field has taken its place. */
export const useFocusReturn: typeof phone.useFocusReturn = () => {
  const [opener] = useState(() => document.activeElement as HTMLElement | null);
  // The modal's focus trap must go first.
  useEffect(() => () => queueMicrotask(() => opener?.focus()), [opener]);
};

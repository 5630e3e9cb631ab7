import type * as phone from './moveFocusTo';

export const moveFocusTo: typeof phone.moveFocusTo = view => view.focus();

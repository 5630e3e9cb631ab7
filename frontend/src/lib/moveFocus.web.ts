import type * as phone from './moveFocus';

/** Not after a click, where a button that got the focus would also get the space bar. */
export const moveFocus: typeof phone.moveFocus = target => {
  if (document.querySelector(':focus-visible'))
    requestAnimationFrame(() => target.current?.focus());
};

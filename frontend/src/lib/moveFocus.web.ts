import type * as phone from './moveFocus';

/** After a click no control takes the focus, since it would take the space bar with it. */
export const moveFocus: typeof phone.moveFocus = target => {
  const byKeyboard = document.querySelector(':focus-visible') !== null;
  requestAnimationFrame(() => {
    const element = target.current as unknown as HTMLElement | null;
    if (byKeyboard || element?.tabIndex === -1) element?.focus();
  });
};

import type * as phone from './stopRepeatedClick';

// A browser counts the taps itself, so the second one can be stopped before any button sees it.
function stopIfRepeated(event: MouseEvent): void {
  if (event.detail > 1) event.stopPropagation();
}

export const stopRepeatedClick: typeof phone.stopRepeatedClick = () =>
  document.addEventListener('click', stopIfRepeated, { capture: true, once: true });

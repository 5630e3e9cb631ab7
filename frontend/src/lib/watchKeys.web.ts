import type { WatchKeys } from './watchKeys';

const FIELDS = 'input:not([type=range]), textarea';
const BUTTONS = 'button, [role=button], [role=switch], [role=radio], [role=checkbox], [role=tab]';

/** `bystander` has the focus by chance: it was clicked, or keys have since gone past it. */
function isClaimed(key: string, bystander: Node | null): boolean {
  const focused = document.activeElement;
  if (document.querySelector('[aria-modal="true"]')) return true;
  if (!focused) return false;
  if (focused.matches(FIELDS)) return key !== 'Escape';
  if (key === ' ') return focused.matches(BUTTONS) && !focused.contains(bystander);
  return key.startsWith('Arrow') && focused.matches('[type=range]');
}

function swallow(event: Event): void {
  event.preventDefault();
  event.stopPropagation();
}

export const watchKeys: WatchKeys = (take, options) => {
  let bystander: Node | null = null;
  const held = new Set<string>();

  const onKeyDown = (event: KeyboardEvent): void => {
    if (event.key === 'Tab') bystander = null;
    if (event.defaultPrevented || isClaimed(event.key, bystander) || !take(event)) return;
    bystander = document.activeElement;
    held.add(event.code);
    swallow(event);
  };
  // A button is pressed by the release of the space bar.
  const onKeyUp = (event: KeyboardEvent): void => {
    if (held.delete(event.code)) swallow(event);
  };

  // Buttons keep the space bar from bubbling, so these listen on the way down.
  const listening = new AbortController();
  const first = { signal: listening.signal, capture: true };
  document.addEventListener('pointerdown', ({ target }) => (bystander = target as Node), first);
  document.addEventListener('keydown', onKeyDown, { ...first, capture: !options?.last });
  document.addEventListener('keyup', onKeyUp, first);
  return () => listening.abort();
};

// A browser has keys for its own controls only. These give them to views that play such a role.
import type { KeyboardEvent } from 'react';

type KeyEvent = KeyboardEvent<HTMLElement>;

const SIDEWAYS = { ArrowLeft: -1, ArrowRight: 1 };
const STEPS_BY_ROLE: Record<string, Record<string, number>> = {
  tab: SIDEWAYS,
  radio: { ...SIDEWAYS, ArrowUp: -1, ArrowDown: 1 },
};

function press(event: KeyEvent): void {
  event.stopPropagation();
  // A held key would go on to press whatever takes this button's place.
  if (event.currentTarget instanceof HTMLButtonElement && !event.repeat) return;
  event.preventDefault();
  if (!event.repeat) event.currentTarget.click();
}

function chooseNeighbor(event: KeyEvent, step: number): void {
  const control = event.currentTarget;
  const group = control.closest('[role=radiogroup], [role=tablist]');
  if (!group || event.altKey || event.ctrlKey || event.metaKey || event.shiftKey) return;
  event.preventDefault();
  const choices = [...group.querySelectorAll<HTMLElement>(`[role=${control.role}][tabindex="0"]`)];
  const neighbor = choices.at((choices.indexOf(control) + step) % choices.length)!;
  neighbor.focus();
  neighbor.click();
}

export function onKeyDown(event: KeyEvent): void {
  if (event.target !== event.currentTarget) return;
  const step = STEPS_BY_ROLE[event.currentTarget.role!]?.[event.key];
  if (step) chooseNeighbor(event, step);
  else if ([' ', 'Enter'].includes(event.key)) press(event);
}

import type { Keystroke } from '@/lib/watchKeys';

import { KEY_ROWS, pressOf } from '../keypad/keys';
import type { Command } from './editor';

type Shortcut = Command | 'paste';

const PLAIN_KEYS = new Map<string, Shortcut>([
  ...KEY_ROWS.flat().map(name => [name, pressOf(name)] as const),
  // These letters have one meaning, so Shift makes no difference.
  ...(['M', 'E', 'S'] as const).map(name => [name.toLowerCase(), pressOf(name)] as const),
  ...(['x', 'y', 'z'] as const).map(name => [name.toUpperCase(), pressOf(name)] as const),
  ['’', "'"],
  ['i', "'"],
  ['ArrowLeft', 'left'],
  ['ArrowRight', 'right'],
  ['Home', { caret: 0 }],
  ['End', { caret: Infinity }],
  ['Backspace', 'backspace'],
  ['Delete', 'delete'],
]);

/** What a key of a hardware keyboard does outside the text field, if anything. */
export function shortcutOf(stroke: Keystroke): Shortcut | undefined {
  // Shift with an arrow key spins the cube.
  if (stroke.altKey || (stroke.shiftKey && stroke.key.startsWith('Arrow'))) return undefined;
  if (!stroke.ctrlKey && !stroke.metaKey) return PLAIN_KEYS.get(stroke.key);
  const chords: Record<string, Shortcut> = {
    z: stroke.shiftKey ? 'redo' : 'undo',
    y: 'redo',
    v: 'paste',
  };
  return chords[stroke.key.toLowerCase()];
}

import { useCallback, type RefObject } from 'react';
import type { TextInput } from 'react-native';

import { useWhileInFront } from '@/lib/useWhileInFront';
import { watchKeys } from '@/lib/watchKeys';

import type { Command } from '../editing/editor';
import { shortcutOf } from '../editing/hardwareKeys';

export function useHardwareKeyboard(
  run: (command: Command) => void,
  field: RefObject<TextInput | null>
): void {
  useWhileInFront(
    useCallback(
      () =>
        watchKeys(stroke => {
          // A space between two moves must not press whichever button was clicked last.
          if (stroke.key === ' ') return true;

          const shortcut = shortcutOf(stroke);
          if (shortcut === 'paste') field.current?.focus();
          if (shortcut === undefined || shortcut === 'paste') return false;
          run(shortcut);
          return true;
        }),
      [run, field]
    )
  );
}

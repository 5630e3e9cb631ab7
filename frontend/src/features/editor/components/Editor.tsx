import type { Case, Moves } from '@cube-trainer/core';
import { useCallback, useRef, useState, type ReactNode } from 'react';
import type { TextInput, View } from 'react-native';

import { Screen } from '@/components/ui';
import type { Algorithm } from '@/features/algorithms';
import { usePreference } from '@/features/preferences';
import { moveFocus } from '@/lib/moveFocus';

import { Draft } from '../Draft';
import { useDiagnosisStore } from '../hooks/useDiagnosisStore';
import { useExits } from '../hooks/useExits';
import { useHardwareKeyboard } from '../hooks/useHardwareKeyboard';
import { useLayout } from '../hooks/useLayout';
import type { KeyPress } from '../keypad/keys';
import { CopyRequest } from './CopyRequest';
import { EditorBar } from './EditorBar';
import { MovesBox } from './MovesBox';
import { Preview } from './Preview';
import { Tools } from './Tools';
import { Verdict } from './Verdict';
import { Workspace } from './Workspace';

interface Props {
  cubeCase: Case;
  /** The user's own algorithm to edit. Without it the variant is new. */
  variant?: Algorithm;
}

export function Editor({ cubeCase, variant }: Props): ReactNode {
  const layout = useLayout();
  const wideStyle = usePreference('wideStyle');
  const [draft] = useState(() => new Draft(cubeCase, variant, wideStyle));
  const diagnoses = useDiagnosisStore(draft);
  const exits = useExits(draft);
  const field = useRef<TextInput>(null);
  const strip = useRef<View>(null);
  useHardwareKeyboard(draft.run, field);

  const pressKey = useCallback(
    (press: KeyPress) => {
      // The field has a cursor of its own, which would pull the caret away.
      field.current?.blur();
      draft.run(press);
    },
    [draft]
  );

  // The buttons that offer moves go away once they are taken.
  const takeMoves = (moves: Moves): void => {
    moveFocus(strip);
    draft.replaceMoves(moves);
  };

  return (
    <Screen>
      <EditorBar draft={draft} exits={exits} />
      <Workspace
        layout={layout}
        onKey={pressKey}
        preview={<Preview draft={draft} layout={layout} />}
        moves={
          <MovesBox
            draft={draft}
            diagnoses={diagnoses}
            layout={layout}
            field={field}
            strip={strip}
            onPick={takeMoves}
          />
        }
      >
        <Verdict draft={draft} diagnoses={diagnoses} onFix={takeMoves} onSaveTo={exits.saveTo} />
        <Tools draft={draft} />
      </Workspace>
      <CopyRequest draft={draft} />
    </Screen>
  );
}

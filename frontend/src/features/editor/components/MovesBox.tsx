import type { Moves } from '@cube-trainer/core';
import type { ReactNode, RefObject } from 'react';
import { useWindowDimensions, View, type TextInput } from 'react-native';
import { useStore } from 'zustand';

import { radius, space, themedStyles, useTextScale } from '@/theme';

import type { Draft } from '../Draft';
import type { DiagnosisStore } from '../hooks/useDiagnosisStore';
import { useEntryPart } from '../hooks/useEntry';
import { lineHeightAt } from '../hooks/useMoveGrid';
import { ROOM_TO_STACK, type Layout } from '../layout';
import { markOf } from '../verdict/standing';
import { BuiltInPicker } from './BuiltInPicker';
import { MarkedText } from './MarkedText';
import { MoveStrip } from './MoveStrip';
import { TypingField } from './TypingField';

interface Props {
  draft: Draft;
  diagnoses: DiagnosisStore;
  layout: Layout;
  field: RefObject<TextInput | null>;
  strip: RefObject<View | null>;
  /** A built-in was picked to start from. */
  onPick: (moves: Moves) => void;
}

/** The moves as they are read, above the text that they are read from. */
export function MovesBox({ draft, diagnoses, layout, field, strip, onPick }: Props): ReactNode {
  const styles = useStyles();
  const mistake = useEntryPart(draft, entry => entry.mistake);
  const empty = useEntryPart(draft, entry => entry.text === '');
  const mark = useStore(diagnoses, markOf);
  const line = lineHeightAt(useTextScale());
  // More moves scroll rather than push the verdict down.
  const lines = useWindowDimensions().height < ROOM_TO_STACK ? 1 : 2;

  return (
    <View style={[styles.box, mistake && styles.unreadable]}>
      <View style={[styles.reading, { height: lines * line }]}>
        {mistake ? (
          <MarkedText text={draft.entry.text} mistake={mistake} lines={lines} />
        ) : (
          <MoveStrip ref={strip} draft={draft} mark={mark} />
        )}
        {empty && (
          <View style={[styles.offer, { height: line }]}>
            <BuiltInPicker cubeCase={draft.cubeCase} onPick={onPick} />
          </View>
        )}
      </View>
      <TypingField ref={field} draft={draft} roomy={layout !== 'short'} />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  box: {
    flex: 1,
    borderWidth: 1,
    borderColor: colors.action,
    borderRadius: radius.card,
    backgroundColor: colors.page,
  },
  unreadable: { borderColor: colors.wrongText },
  reading: { flexGrow: 1, overflow: 'hidden' },
  offer: { position: 'absolute', top: 0, left: space.lg, justifyContent: 'center' },
}));

import { solutionAsWritten, type Case, type Moves } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';

import { Button, Notice } from '@/components/ui';
import { useCaseView, useFormatMoves } from '@/features/algorithms';
import { radius, size, space, typeScale, useCappedTextScale, useTextScale } from '@/theme';

import type { Draft } from '../Draft';
import type { DiagnosisStore } from '../hooks/useDiagnosisStore';
import { useStanding } from '../hooks/useStanding';
import { messageOf } from '../verdict/wording';

/** The longest verdict's words. The notice always has room for them, so the layout never jumps. */
const WORDS_HEIGHT = typeScale.strong.lineHeight + 2 * typeScale.caption.lineHeight;

interface Props {
  draft: Draft;
  diagnoses: DiagnosisStore;
  onFix: (moves: Moves) => void;
  onSaveTo: (other: Case) => void;
}

export function Verdict({ draft, diagnoses, onFix, onSaveTo }: Props): ReactNode {
  const format = useFormatMoves();
  const scale = useTextScale();
  const cappedScale = useCappedTextScale();
  const view = useCaseView(draft.cubeCase);
  const standing = useStanding(draft);
  const diagnosis = useStore(diagnoses);
  const message = useStore(
    draft.store,
    useShallow(({ history }) => {
      const { mistake, moves } = history.present;
      const solution = solutionAsWritten(view, moves);
      return messageOf({ mistake, solution, standing, diagnosis }, format);
    })
  );

  return (
    <Notice
      testID="editor-verdict"
      {...message}
      style={[styles.notice, { minHeight: WORDS_HEIGHT * scale + 2 * space.sm }]}
    >
      {diagnosis && 'moves' in diagnosis && (
        <Button testID="editor-fix" label="Fix" capped onPress={() => onFix(diagnosis.moves)} />
      )}
      {diagnosis?.kind === 'other-case' && (
        <Button
          label="Save there"
          capped
          onPress={() => onSaveTo(diagnosis.cubeCase)}
          style={[styles.twoLines, { width: (size.touch + space.md) * cappedScale }]}
        />
      )}
    </Notice>
  );
}

const styles = StyleSheet.create({
  notice: { alignContent: 'center', paddingVertical: space.sm, paddingRight: space.sm },
  twoLines: { paddingHorizontal: space.xs, borderRadius: radius.panel },
});

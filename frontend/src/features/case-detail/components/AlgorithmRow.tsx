import { solutionFrom, type CaseView } from '@cube-trainer/core';
import { memo, type ReactNode, type Ref } from 'react';
import { View } from 'react-native';

import { Card, ChoiceMark, Icon, IconButton, Text, Touchable } from '@/components/ui';
import { AlgorithmText, tagsOf, useFormatMoves, type Algorithm } from '@/features/algorithms';
import { AlgorithmStar } from '@/features/favorites';
import { countOf } from '@/lib/countOf';
import { font, size, space, themedStyles, useLargeText } from '@/theme';

import { useCopyMoves } from '../hooks/useCopyMoves';
import { openEditor } from '../navigation';

interface Props {
  ref?: Ref<View>;
  view: CaseView;
  algorithm: Algorithm;
  preferred: boolean;
  /** Whether it is the one on the cube. */
  shown: boolean;
  onPlay: (algorithm: Algorithm) => void;
  onPrefer: (algorithm: Algorithm) => void;
}

/** The whole card plays the algorithm. Its other controls lie on top of that button, not in it. */
export const AlgorithmRow = memo(function AlgorithmRow({
  ref,
  view,
  algorithm,
  preferred,
  shown,
  onPlay,
  onPrefer,
}: Props): ReactNode {
  const styles = useStyles();
  const { copyAlgorithm } = useCopyMoves();
  const { id, isBuiltIn } = algorithm;
  const caseId = view.cubeCase.id;
  const solution = solutionFrom(view, algorithm.moves);
  const format = useFormatMoves();
  const abridged = !isBuiltIn && solution.moves.length < algorithm.moves.length;
  const largeText = useLargeText();
  const summary = `${countOf(solution.moves.length, 'move')} · ${tagsOf(algorithm, preferred)}`;

  return (
    <Card flush testID="algorithm-row" style={shown && styles.shown}>
      <Touchable
        role="radio"
        aria-checked={preferred}
        aria-label={`Prefer ${format(solution.moves)}`}
        onPress={() => onPrefer(algorithm)}
        style={styles.radio}
      >
        <ChoiceMark kind="radio" checked={preferred} />
      </Touchable>
      <Touchable
        ref={ref}
        selected={shown}
        accessibilityHint="Plays it on the cube"
        onPress={() => onPlay(algorithm)}
        style={styles.play}
      >
        <View style={styles.moves}>
          <AlgorithmText solution={solution} />
        </View>
        {abridged && (
          <Text variant="caption" tone="dim" style={styles.asWritten}>
            Saved as{' '}
            <Text variant="caption" tone="dim" style={styles.written}>
              {format(algorithm.moves)}
            </Text>
          </Text>
        )}
        <View style={[styles.summary, largeText && styles.aboveActions]}>
          {shown && <Icon name="box" size={size.smallIcon} tone="action" />}
          <Text variant="caption" tone="dim" style={styles.summaryText}>
            {summary}
          </Text>
        </View>
      </Touchable>
      <View style={styles.star}>
        <AlgorithmStar caseId={caseId} algorithmId={id} />
      </View>
      <View style={styles.actions}>
        {isBuiltIn ? (
          <IconButton
            icon="file-plus"
            tone="dim"
            label="Start a variant from this"
            onPress={() => openEditor(caseId, { from: id })}
          />
        ) : (
          <IconButton
            icon="edit-2"
            tone="action"
            label="Edit variant"
            testID="edit-variant"
            onPress={() => openEditor(caseId, { variant: id })}
          />
        )}
        <IconButton
          icon="copy"
          tone="dim"
          label="Copy algorithm"
          onPress={() => copyAlgorithm(solution)}
        />
      </View>
    </Card>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  shown: { borderColor: colors.action },
  radio: {
    position: 'absolute',
    zIndex: 1,
    top: 0,
    bottom: 0,
    width: size.touch,
    alignItems: 'center',
    justifyContent: 'center',
  },
  play: { marginLeft: size.touch },
  moves: {
    justifyContent: 'center',
    minHeight: size.touch + space.sm,
    marginRight: size.touch,
    marginBottom: -space.sm,
    paddingTop: space.sm,
  },
  asWritten: { marginTop: space.sm, marginBottom: -space.sm, marginRight: size.touch },
  written: { fontFamily: font.moves },
  summary: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    minHeight: size.touch,
    marginRight: size.touch * 2,
  },
  aboveActions: { marginRight: space.sm, marginBottom: size.touch - space.md },
  summaryText: { flexShrink: 1, paddingVertical: space.xs + space.xxs },
  star: { position: 'absolute', top: 0, right: 0 },
  actions: { position: 'absolute', bottom: 0, right: 0, flexDirection: 'row' },
}));

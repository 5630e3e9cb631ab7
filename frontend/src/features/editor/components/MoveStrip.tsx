import { formatMove } from '@cube-trainer/core';
import { useCallback, useEffect, type ReactNode, type Ref } from 'react';
import { Pressable, ScrollView, View } from 'react-native';

import { usePreference } from '@/features/preferences';
import { radius, space, themedStyles } from '@/theme';

import type { Draft } from '../Draft';
import { useEntry } from '../hooks/useEntry';
import { GRID_INSET, LEADING, useMoveGrid, type MoveGrid } from '../hooks/useMoveGrid';
import { MoveWord } from './MoveWord';

interface Props {
  ref: Ref<View>;
  draft: Draft;
  /** The index of the move to mark as wrong. */
  mark: number | undefined;
}

/** The moves with the caret among them. A tap puts it after that move, or else at the end. */
export function MoveStrip(props: Props): ReactNode {
  const styles = useStyles();
  const { scroller, grid } = useMoveGrid(usePreference('wideStyle'));
  return (
    <ScrollView
      {...scroller}
      nestedScrollEnabled
      alwaysBounceVertical={false}
      contentContainerStyle={styles.content}
    >
      <Moves {...props} grid={grid} />
    </ScrollView>
  );
}

function Moves({ ref, draft, mark, grid }: Props & { grid: MoveGrid }): ReactNode {
  const styles = useStyles();
  const { moves, caret } = useEntry(draft);
  const wideStyle = usePreference('wideStyle');
  const { first, end, cellOf, reveal } = grid;

  const beforeCaret = Math.max(0, caret - 1);
  useEffect(() => reveal(beforeCaret), [reveal, beforeCaret, moves]);
  useEffect(() => {
    if (mark !== undefined) reveal(mark);
  }, [reveal, mark]);

  const putCaretAfter = useCallback(
    (index: number) => draft.run({ caret: index + 1 + (index < 0 ? draft.entry.moves.length : 0) }),
    [draft]
  );

  const words = moves.map(move => formatMove(move, wideStyle));
  const { left, top, width, height } = cellOf(beforeCaret);
  const last = cellOf(Math.max(moves.length - 1, mark ?? 0));
  return (
    <Pressable
      ref={ref}
      testID="editor-moves"
      role="group"
      aria-label={[...words.slice(0, caret), 'caret', ...words.slice(caret)].join(' ')}
      onPress={() => putCaretAfter(-1)}
      style={[styles.words, { paddingTop: cellOf(first).top, minHeight: last.top + height }]}
    >
      {words.slice(first, end).map((word, nth) => {
        const at = first + nth;
        // Moves behind the caret count from the end, so an edit at the caret renders none again.
        const index = at < caret ? at : at - words.length;
        return (
          <MoveWord
            key={index}
            word={word}
            index={index}
            width={width}
            height={height}
            marked={at === mark}
            onPress={putCaretAfter}
          />
        );
      })}
      {mark !== undefined && (
        <View style={[styles.overlay, cellOf(mark)]}>
          <View style={styles.underline} />
        </View>
      )}
      <View
        style={[
          styles.overlay,
          styles.caret,
          { left: caret > 0 ? left + width : space.md, top, height: height - 2 * LEADING },
        ]}
      />
    </Pressable>
  );
}

const STROKE = 2;

const useStyles = themedStyles(({ colors }) => ({
  content: { flexGrow: 1 },
  words: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'flex-start',
    paddingHorizontal: GRID_INSET,
    borderRadius: radius.card,
    outlineOffset: -space.xxs,
  },
  overlay: { position: 'absolute', pointerEvents: 'none' },
  underline: {
    height: STROKE,
    marginTop: 'auto',
    marginBottom: LEADING - STROKE,
    marginHorizontal: space.sm,
    backgroundColor: colors.wrongText,
  },
  caret: {
    width: STROKE,
    marginLeft: -space.xs - STROKE,
    marginTop: LEADING,
    backgroundColor: colors.actionText,
  },
}));

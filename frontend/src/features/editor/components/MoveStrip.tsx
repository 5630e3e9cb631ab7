import { formatMove } from '@cube-trainer/core';
import { memo, useCallback, useEffect, type ReactNode, type Ref } from 'react';
import { Pressable, ScrollView, View } from 'react-native';

import { Text } from '@/components/ui';
import { usePreference } from '@/features/preferences';
import { radius, space, themedStyles } from '@/theme';

import type { Draft } from '../Draft';
import { useEntry } from '../hooks/useEntry';
import { GRID_INSET, LEADING, useMoveGrid } from '../hooks/useMoveGrid';

interface Props {
  ref: Ref<View>;
  draft: Draft;
  /** The index of the move to mark as wrong. */
  mark: number | undefined;
}

/** The moves with the caret among them. A tap puts it after that move, or else at the end. */
export function MoveStrip({ ref, draft, mark }: Props): ReactNode {
  const styles = useStyles();
  const { moves, caret } = useEntry(draft);
  const wideStyle = usePreference('wideStyle');
  const { scroller, cellOf, reveal } = useMoveGrid(wideStyle);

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
  return (
    <ScrollView
      {...scroller}
      nestedScrollEnabled
      alwaysBounceVertical={false}
      contentContainerStyle={styles.content}
    >
      <Pressable
        ref={ref}
        testID="editor-moves"
        role="group"
        aria-label={[...words.slice(0, caret), 'caret', ...words.slice(caret)].join(' ')}
        onPress={() => putCaretAfter(-1)}
        style={styles.words}
      >
        {words.map((word, at) => {
          // Moves behind the caret count from the end, so an edit at the caret renders none again.
          const index = at < caret ? at : at - words.length;
          return (
            <MoveWord
              key={index}
              word={word}
              index={index}
              width={width}
              marked={at === mark}
              onPress={putCaretAfter}
            />
          );
        })}
        {mark === moves.length && <View style={{ width, height }} />}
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
    </ScrollView>
  );
}

interface WordProps {
  word: string;
  /** A negative one counts from the end. */
  index: number;
  width: number;
  marked: boolean;
  onPress: (index: number) => void;
}

const MoveWord = memo(function MoveWord({
  word,
  index,
  width,
  marked,
  onPress,
}: WordProps): ReactNode {
  const styles = useStyles();
  return (
    <Text
      testID={marked ? 'editor-marked-move' : undefined}
      variant="heading"
      tone={marked ? 'wrong' : 'normal'}
      center
      onPress={() => onPress(index)}
      style={[styles.word, { width }]}
    >
      {` ${word} `}
    </Text>
  );
});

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
  // A browser paints each positioned box as a layer, which 200 moves would make slow.
  word: { position: 'static', paddingVertical: LEADING },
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

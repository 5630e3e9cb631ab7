import { memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/ui';

import { LEADING } from '../hooks/useMoveGrid';

interface Props {
  word: string;
  /** A negative one counts from the end. */
  index: number;
  width: number;
  /** Given, since Android does not grow a line in step with the text size setting. */
  height: number;
  marked: boolean;
  onPress: (index: number) => void;
}

export const MoveWord = memo(function MoveWord({
  word,
  index,
  width,
  height,
  marked,
  onPress,
}: Props): ReactNode {
  return (
    <Text
      testID={marked ? 'editor-marked-move' : undefined}
      variant="heading"
      tone={marked ? 'wrong' : 'normal'}
      center
      onPress={() => onPress(index)}
      style={[styles.word, { width, height }]}
    >
      {` ${word} `}
    </Text>
  );
});

const styles = StyleSheet.create({
  // A browser paints each positioned box as a layer of its own, which is slow.
  word: { position: 'static', paddingVertical: LEADING },
});

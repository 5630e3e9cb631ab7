import type { ParseError } from '@cube-trainer/core';
import truncate from 'lodash/truncate';
import type { ReactNode } from 'react';

import { Text } from '@/components/ui';
import { radius, space, themedStyles, useLargeText } from '@/theme';

/** Few enough characters that the mark is always in the first lines. */
const EXCERPT = 20;
const LARGE_EXCERPT = 5;

function excerptOf(text: string, length: number): string {
  return truncate(text.slice(0, 2 * length), { length, omission: '…' }).replace(/\s+/g, ' ');
}

interface Props {
  text: string;
  mistake: ParseError;
  /** How many there is room for when the text is large. */
  lines: number;
}

/** The part of the text that can't be read, marked among its neighbors. */
export function MarkedText({ text, mistake, lines }: Props): ReactNode {
  const styles = useStyles();
  const { offset, length } = mistake;
  const large = useLargeText();
  const start = Math.max(0, offset - (large ? LARGE_EXCERPT : EXCERPT));
  return (
    <Text variant="largeMoves" numberOfLines={large ? lines : undefined} style={styles.text}>
      {start > 0 && '…'}
      {excerptOf(text.slice(start, offset), EXCERPT)}
      <Text testID="editor-mistake" variant="largeMoves" tone="onFill" style={styles.mark}>
        {excerptOf(text.slice(offset, offset + length), EXCERPT)}
      </Text>
      {excerptOf(text.slice(offset + length), 2 * EXCERPT)}
    </Text>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  text: { paddingHorizontal: space.md, paddingTop: space.sm + space.xxs },
  mark: { backgroundColor: colors.wrong, paddingHorizontal: space.xs, borderRadius: radius.sm },
}));

import { parseMoves, type Moves } from '@cube-trainer/core';
import { useState, type ReactNode } from 'react';
import { Platform, View } from 'react-native';

import { Button, Input, Text } from '@/components/ui';
import { radius, space, themedStyles } from '@/theme';

interface Props {
  onMoves: (moves: Moves) => void;
  /** Stands before the field. */
  leading: ReactNode;
}

/** Takes typed or pasted moves. Text that can't be read stays, with the reason under it. */
export function MovesField({ onMoves, leading }: Props): ReactNode {
  const styles = useStyles();
  const [text, setText] = useState('');
  const [mistake, setMistake] = useState<string>();

  const edit = (next: string): void => {
    setText(next);
    setMistake(undefined);
  };
  const submit = (): void => {
    const reading = parseMoves(text);
    if (!reading.ok) return setMistake(reading.message);
    onMoves(reading.moves);
    edit('');
  };

  return (
    <View style={styles.field}>
      <View style={styles.row}>
        {leading}
        <Input
          testID="virtual-moves"
          aria-label="Moves for the virtual cube"
          placeholder="Moves"
          value={text}
          onChangeText={edit}
          onSubmitEditing={submit}
          // A phone's keyboard makes way for the cube. A real one goes on typing here.
          blurOnSubmit={Platform.OS !== 'web'}
          enterKeyHint="go"
          autoCapitalize="none"
          autoComplete="off"
          autoCorrect={false}
          spellCheck={false}
          style={styles.input}
        />
        <Button label="Turn" disabled={text.trim() === ''} onPress={submit} />
      </View>
      {mistake !== undefined && (
        <Text variant="caption" tone="wrong" role="alert" aria-live="assertive">
          {mistake}
        </Text>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  field: { gap: space.xs, padding: space.xxs },
  row: { flexDirection: 'row', gap: space.xs },
  input: {
    flex: 1,
    paddingHorizontal: space.md,
    borderRadius: radius.key,
    backgroundColor: colors.page,
  },
}));

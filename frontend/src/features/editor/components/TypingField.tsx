import type { ReactNode, RefObject } from 'react';
import { Platform, View, type TextInput, type TextStyle } from 'react-native';

import { Icon, Input, Text } from '@/components/ui';
import { countOf } from '@/lib/countOf';
import { font, radius, size, space, themedStyles, typeScale } from '@/theme';

import type { Command, Entry } from '../editing/editor';

const PENCIL = <Icon name="edit-3" size={size.smallIcon} tone="dim" />;

interface Props {
  ref: RefObject<TextInput | null>;
  entry: Entry;
  /** Whether there is room for the pencil and the count. */
  roomy: boolean;
  run: (command: Command) => void;
}

/** The whole algorithm as text. It is multiline because a line's end closes a `//` comment. */
export function TypingField({ ref, entry, roomy, run }: Props): ReactNode {
  const styles = useStyles();
  return (
    <View style={[styles.row, roomy && styles.roomy]}>
      {roomy && PENCIL}
      <Input
        ref={ref}
        testID="editor-text"
        aria-label="Type or paste the algorithm"
        placeholder="Type or paste"
        value={entry.text}
        onChangeText={text => run({ text })}
        onSelectionChange={event => {
          // Phones also report a selection when the keys rewrite the text.
          if (ref.current?.isFocused()) run({ cursor: event.nativeEvent.selection.end });
        }}
        multiline
        submitBehavior="blurAndSubmit"
        enterKeyHint="done"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        spellCheck={false}
        hitSlop={{ top: space.md, bottom: space.md }}
        style={[styles.input, entry.text !== '' && styles.moves]}
      />
      {roomy && (
        <Text variant="caption" tone="dim" style={styles.count}>
          {!entry.mistake && countOf(entry.moves.length, 'move')}
        </Text>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    height: size.touch + space.sm,
    marginHorizontal: space.sm,
    borderTopWidth: 1,
    borderTopColor: colors.hairline,
  },
  roomy: { marginHorizontal: space.md },
  input: {
    flex: 1,
    maxHeight: size.touch,
    paddingHorizontal: space.xs + space.xxs,
    paddingTop: 0,
    paddingBottom: 0,
    fontSize: typeScale.caption.fontSize,
    lineHeight: size.touch / 2,
    color: colors.dim,
    borderRadius: radius.key,
    // Each platform centers the lines of a multiline field in its own way.
    ...Platform.select<TextStyle>({
      ios: { minHeight: 0 },
      android: { textAlignVertical: 'center' },
      web: { alignContent: 'center' },
    }),
  },
  moves: { fontFamily: font.moves },
  count: { minWidth: size.touch * 1.5, textAlign: 'right' },
}));

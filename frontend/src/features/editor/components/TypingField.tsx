import type { ReactNode, RefObject } from 'react';
import { Platform, View, type TextInput, type TextStyle } from 'react-native';

import { Icon, Input, Text } from '@/components/ui';
import { countOf } from '@/lib/countOf';
import { font, radius, size, space, themedStyles, typeScale } from '@/theme';

import type { Draft } from '../Draft';
import { useEntryPart } from '../hooks/useEntry';

interface Props {
  ref: RefObject<TextInput | null>;
  draft: Draft;
  /** Whether there is room for the pencil and the count. */
  roomy: boolean;
}

/** The whole algorithm as text. */
export function TypingField({ ref, draft, roomy }: Props): ReactNode {
  const styles = useStyles();
  return (
    <View style={[styles.row, roomy && styles.roomy]}>
      {roomy && <Icon name="edit-3" size={size.smallIcon} tone="dim" />}
      <Field ref={ref} draft={draft} />
      {roomy && <MoveCount draft={draft} />}
    </View>
  );
}

/** It is multiline because a line's end closes a `//` comment. */
function Field({ ref, draft }: Omit<Props, 'roomy'>): ReactNode {
  const styles = useStyles();
  const value = useEntryPart(draft, entry => entry.text);
  return (
    <Input
      ref={ref}
      testID="editor-text"
      aria-label="Type or paste the algorithm"
      placeholder="Type or paste"
      value={value}
      onChangeText={text => draft.run({ text })}
      onSelectionChange={event => {
        // Phones also report a selection when the keys rewrite the text.
        if (ref.current?.isFocused()) draft.run({ cursor: event.nativeEvent.selection.end });
      }}
      multiline
      submitBehavior="blurAndSubmit"
      enterKeyHint="done"
      autoCapitalize="none"
      autoComplete="off"
      autoCorrect={false}
      spellCheck={false}
      hitSlop={{ top: space.md, bottom: space.md }}
      style={[styles.input, value !== '' && styles.moves]}
    />
  );
}

function MoveCount({ draft }: { draft: Draft }): ReactNode {
  const styles = useStyles();
  const count = useEntryPart(
    draft,
    ({ mistake, moves }) => !mistake && countOf(moves.length, 'move')
  );
  return (
    <Text variant="caption" tone="dim" capped style={styles.count}>
      {count}
    </Text>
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

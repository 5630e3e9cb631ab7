import { useRef, useState, type ReactNode } from 'react';
import { View, type TextInput } from 'react-native';

import { moveFocus } from '@/lib/moveFocus';
import { onSize } from '@/lib/onSize';
import { radius, size, space, themedStyles, useTextScale } from '@/theme';

import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { Input, type InputProps } from './Input';

interface Props extends InputProps {
  label: string;
  /** Longest first. The empty field shows the first one that fits. */
  hints: readonly string[];
  value: string;
  onChangeText: (text: string) => void;
}

const LENS_WIDTH = size.touch - space.xs;
/** A little over the average. */
const LETTER_WIDTH = 9;

const LENS = <Lens />;

export function SearchField({ label, hints, ...props }: Props): ReactNode {
  const styles = useStyles();
  const inputRef = useRef<TextInput>(null);
  const clearable = props.value !== '';
  const [width, setWidth] = useState(Infinity);
  const letters = (width - LENS_WIDTH - space.sm) / (LETTER_WIDTH * useTextScale());
  return (
    <View onLayout={onSize(field => setWidth(field.width))} style={styles.field}>
      <Input
        ref={inputRef}
        aria-label={label}
        placeholder={hints.find(hint => hint.length <= letters) ?? 'Search'}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        {...props}
        style={[styles.input, clearable && styles.besideClear]}
      />
      {LENS}
      {clearable && (
        <IconButton
          icon="x"
          label="Clear the search field"
          tone="dim"
          onPress={() => {
            props.onChangeText('');
            moveFocus(inputRef);
          }}
          style={styles.clear}
        />
      )}
    </View>
  );
}

function Lens(): ReactNode {
  return (
    <View style={useStyles().lens}>
      <Icon name="search" tone="dim" />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  field: { justifyContent: 'center' },
  input: {
    paddingLeft: LENS_WIDTH,
    paddingRight: space.sm,
    borderRadius: radius.pill,
    backgroundColor: colors.surface,
  },
  besideClear: { paddingRight: size.touch },
  lens: { position: 'absolute', left: space.md, pointerEvents: 'none' },
  clear: { position: 'absolute', right: 0 },
}));

import type { ReactNode, Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';

import { growText, MAX_TEXT_SCALE, size, themedStyles, typeScale, useTheme } from '@/theme';

export interface InputProps extends TextInputProps {
  ref?: Ref<TextInput>;
}

/** A bare text input in the theme's type and colors. */
export function Input({ style, ...props }: InputProps): ReactNode {
  const { colors, dark } = useTheme();
  const styles = useStyles();
  return (
    <TextInput
      placeholderTextColor={colors.dim}
      keyboardAppearance={dark ? 'dark' : 'light'}
      maxFontSizeMultiplier={MAX_TEXT_SCALE}
      {...props}
      style={growText([styles.input, style], MAX_TEXT_SCALE)}
    />
  );
}

const useStyles = themedStyles(({ colors }) => ({
  input: {
    minHeight: size.touch,
    minWidth: 0,
    fontFamily: typeScale.body.fontFamily,
    fontSize: typeScale.body.fontSize,
    color: colors.text,
    outlineColor: colors.action,
  },
}));

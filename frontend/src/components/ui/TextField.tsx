import { useId, type ReactNode } from 'react';
import { View } from 'react-native';

import { radius, size, space, themedStyles } from '@/theme';

import { Input, type InputProps } from './Input';
import { useAnnouncement } from './speech/useAnnouncement';
import { Text } from './Text';

interface Props extends InputProps {
  label: string;
  hint?: string;
  /** Takes the hint's place under the field. */
  error?: string;
}

export function TextField({ label, hint, error, style, ...props }: Props): ReactNode {
  const styles = useStyles();
  const footnote = error ?? hint;
  const footnoteId = useId();
  useAnnouncement(error);
  return (
    <View style={styles.field}>
      <Text variant="label">{label}</Text>
      <Input
        aria-label={label}
        aria-invalid={error !== undefined}
        aria-describedby={footnote && footnoteId}
        {...props}
        style={[
          styles.input,
          props.multiline && styles.multiline,
          error !== undefined && styles.invalid,
          style,
        ]}
      />
      {footnote !== undefined && (
        <Text
          id={footnoteId}
          variant="caption"
          tone={error ? 'wrong' : 'dim'}
          role={error ? 'alert' : undefined}
        >
          {footnote}
        </Text>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  field: { gap: space.xs },
  input: {
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderWidth: 1,
    borderColor: colors.track,
    borderRadius: radius.card,
    backgroundColor: colors.surface,
  },
  multiline: { minHeight: size.touch * 2, textAlignVertical: 'top' },
  invalid: { borderColor: colors.wrongText },
}));

import { memo, type ReactNode } from 'react';
import { View } from 'react-native';

import { haptics } from '@/lib/haptics';
import { radius, shadow, size, space, themedStyles } from '@/theme';

import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props<T> {
  /** Names the whole switcher for screen readers. */
  label: string;
  options: readonly { value: T; label: string; count?: number }[];
  value: T;
  onChange: (value: T) => void;
  /** Tabs switch what the screen shows; radios make a choice. */
  role?: 'tab' | 'radio';
}

export function Segments<T>({
  label,
  options,
  value,
  onChange,
  role = 'tab',
}: Props<T>): ReactNode {
  const styles = useStyles();
  return (
    <View role={role === 'tab' ? 'tablist' : 'radiogroup'} aria-label={label} style={styles.track}>
      {options.map(option => {
        const chosen = option.value === value;
        return (
          <Touchable
            key={option.label}
            role={role}
            {...(role === 'tab' ? { 'aria-selected': chosen } : { 'aria-checked': chosen })}
            onPress={() => {
              haptics.tick();
              onChange(option.value);
            }}
            style={styles.target}
          >
            <View style={[styles.segment, chosen && styles.chosen]}>
              <Words label={option.label} count={option.count} capped={role === 'tab'} />
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

interface WordsProps {
  label: string;
  count?: number;
  capped: boolean;
}

const Words = memo(function Words({ label, count, capped }: WordsProps): ReactNode {
  return (
    <>
      <Text variant="label" capped={capped}>
        {label}
      </Text>
      {count !== undefined && (
        <Text variant="caption" tone="dim" capped={capped}>
          {count}
        </Text>
      )}
    </>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    borderRadius: radius.card,
    backgroundColor: colors.surface,
  },
  target: { flexGrow: 1, minHeight: size.touch, padding: space.xxs + 1 },
  segment: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    paddingHorizontal: space.xs,
    borderRadius: radius.key,
  },
  chosen: { backgroundColor: colors.key, boxShadow: shadow.key },
}));

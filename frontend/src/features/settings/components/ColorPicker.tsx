import { FACES, type ColorName } from '@cube-trainer/core';
import upperFirst from 'lodash/upperFirst';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Text, Touchable } from '@/components/ui';
import { useCubeColors } from '@/features/preferences';
import { CUBE_COLORS, radius, size, space, themedStyles, useTextScale } from '@/theme';

interface Props {
  label: string;
  choices: readonly ColorName[];
  value: ColorName;
  onChange: (color: ColorName) => void;
}

export function ColorPicker({ label, choices, value, onChange }: Props): ReactNode {
  const styles = useStyles();
  const flexBasis = size.touch * useTextScale();
  const { hold, fills } = useCubeColors();
  const fillOf = (color: ColorName): string => fills[FACES.find(face => hold[face] === color)!];

  return (
    <>
      <Text variant="label">{label}</Text>
      <View role="radiogroup" aria-label={`${label} color`} style={styles.choices}>
        {choices.map(color => (
          <Touchable
            key={color}
            role="radio"
            aria-checked={color === value}
            onPress={() => onChange(color)}
            style={[styles.choice, { flexBasis }]}
          >
            <View style={[styles.ring, color === value && styles.chosen]}>
              <View style={[styles.sticker, { backgroundColor: fillOf(color) }]} />
            </View>
            <Text variant="tiny" tone={color === value ? 'normal' : 'dim'}>
              {upperFirst(color)}
            </Text>
          </Touchable>
        ))}
      </View>
    </>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  choices: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -space.xs },
  choice: { flexGrow: 1, alignItems: 'center' },
  ring: {
    width: size.touch,
    height: size.touch,
    padding: space.xxs,
    borderWidth: 3,
    borderColor: 'transparent',
    borderRadius: radius.card,
  },
  chosen: { borderColor: colors.text },
  sticker: { flex: 1, borderWidth: 1, borderColor: CUBE_COLORS.muted, borderRadius: radius.sm },
}));

import type { ReactNode, Ref } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button, type IconName } from '@/components/ui';
import { centeredColumn, space, themedStyles } from '@/theme';

interface Action {
  label: string;
  icon?: IconName;
  onPress: () => void;
}

interface Props {
  /** Of the main button. */
  ref: Ref<View>;
  main: Action;
  other: Action | false;
}

export function Footer({ ref, main, other }: Props): ReactNode {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  return (
    <View style={[styles.footer, { paddingBottom: bottom }]}>
      <View style={styles.buttons}>
        {other && <Button capped kind="secondary" {...other} style={styles.button} />}
        <Button ref={ref} capped {...main} style={styles.button} />
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  footer: { borderTopWidth: 1, borderTopColor: colors.hairline, backgroundColor: colors.surface },
  buttons: {
    ...centeredColumn,
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: space.md,
    paddingHorizontal: space.gutter,
    paddingVertical: space.md,
  },
  button: { flexGrow: 1 },
}));

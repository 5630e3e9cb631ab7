import type { ReactNode, Ref } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { Heading } from '@/components/ui';
import { space } from '@/theme';

interface Props extends ViewProps {
  ref?: Ref<View>;
  title: string;
}

export function Section({ title, children, ...props }: Props): ReactNode {
  return (
    <View {...props} style={styles.section}>
      <Heading title={title} />
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ section: { gap: space.sm, marginTop: space.sm } });

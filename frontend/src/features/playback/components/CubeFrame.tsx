import type { ReactNode, Ref } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { radius } from '@/theme';

/** The part of the stage that the cube takes. Beside it, a drag scrolls the page. */
export function CubeFrame(props: ViewProps & { ref?: Ref<View> }): ReactNode {
  return <View accessible role="img" {...props} style={styles.frame} />;
}

const styles = StyleSheet.create({
  frame: {
    flex: 1,
    aspectRatio: 1.1,
    maxWidth: '100%',
    alignSelf: 'center',
    borderRadius: radius.panel,
  },
});

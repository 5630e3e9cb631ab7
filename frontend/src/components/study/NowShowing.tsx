import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/ui';

/** Tells a screen reader when the page has turned, since the focus stays on the same button. */
export function NowShowing({ title }: { title: string }): ReactNode {
  const [shown, setShown] = useState({ title, turned: false });
  if (shown.title !== title) setShown({ title, turned: true });
  return (
    <Text aria-live="polite" style={styles.unseen}>
      {shown.turned && `Now showing ${title}`}
    </Text>
  );
}

const styles = StyleSheet.create({
  unseen: { position: 'absolute', width: 1, height: 1, overflow: 'hidden', opacity: 0 },
});

import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { LiveText } from './LiveText';

/** Words that only a screen reader gets, whenever they change. */
export function Spoken({ children }: { children: string }): ReactNode {
  return (
    <LiveText aria-live="polite" style={styles.unseen}>
      {children}
    </LiveText>
  );
}

const styles = StyleSheet.create({
  unseen: { position: 'absolute', width: 1, height: 1, overflow: 'hidden', opacity: 0 },
});

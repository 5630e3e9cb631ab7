import { useIsFocused } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { asleep } from '@/theme';

/** A tab that was visited stays mounted behind the one on show. */
export function TabScene({ children }: { children: ReactNode }): ReactNode {
  return <View style={[styles.scene, !useIsFocused() && styles.asleep]}>{children}</View>;
}

const styles = StyleSheet.create({ scene: { flex: 1 }, asleep });

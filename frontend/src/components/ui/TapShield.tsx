import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

/** Lies over what is about to be replaced, so that no tap starts on one thing and ends on another. */
export function TapShield(): ReactNode {
  return <View collapsable={false} style={StyleSheet.absoluteFill} />;
}

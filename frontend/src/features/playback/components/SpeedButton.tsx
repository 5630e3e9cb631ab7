import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { setPreference, usePreference } from '@/features/preferences';
import { space } from '@/theme';

import { useCaptionHeight } from './Caption';
import { StageButton } from './StageButton';

/** Slower with each tap, since that is what following along on a real cube asks for. */
const SPEEDS = [2, 1, 0.5, 0.25] as const;

export function SpeedButton(): ReactNode {
  const speed = usePreference('playbackSpeed');
  const next = SPEEDS.find(candidate => candidate < speed) ?? SPEEDS[0];
  const bottom = useCaptionHeight() + space.sm;
  return (
    <View style={[styles.corner, { bottom }]}>
      <StageButton
        icon="clock"
        caption={`${speed}×`}
        label={`Speed ${speed}×. Change to ${next}×`}
        onPress={() => setPreference('playbackSpeed', next)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  corner: { position: 'absolute', right: space.xs },
});

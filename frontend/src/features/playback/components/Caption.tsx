import { describeMove } from '@cube-trainer/core';
import { useEffect, type ReactNode } from 'react';
import { AccessibilityInfo, Platform, StyleSheet, View } from 'react-native';

import { Text } from '@/components/ui';
import { space, typeScale, useTextScale } from '@/theme';

import { usePlayerStatus } from '../hooks/usePlayer';
import type { Player, PlayerStatus } from '../player/Player';
import { progressText } from '../player/track';

/** Any larger, and "counterclockwise" would not fit beside the count on a small phone. */
const MAX_SCALE = 1.5;

/** The room at the stage's foot: one line, or two for larger text. */
export function useCaptionHeight(): number {
  const scale = Math.min(useTextScale(), MAX_SCALE);
  return scale > 1 ? Math.ceil(2 * typeScale.caption.lineHeight * scale) + space.xs : space.xl;
}

function captionOf({ track, target }: PlayerStatus): string {
  const move = track.turns[target - 1];
  return move === undefined ? 'Starting position' : describeMove(move);
}

/** The current move in words. Screen readers hear it when stepping, but not all through a play. */
export function Caption({ player }: { player: Player }): ReactNode {
  const playing = usePlayerStatus(player, status => status.playing);
  const height = useCaptionHeight();

  useEffect(() => {
    // iOS has no live regions.
    if (Platform.OS !== 'ios') return;
    return player.status.subscribe((now, before) => {
      if (now.playing || now.target === before.target) return;
      AccessibilityInfo.announceForAccessibility(captionOf(now));
    });
  }, [player]);

  return (
    <View style={{ height }}>
      <View style={styles.line}>
        <View collapsable={false} aria-live={playing ? 'off' : 'polite'} style={styles.words}>
          <MoveInWords player={player} />
        </View>
        <Progress player={player} />
      </View>
    </View>
  );
}

// These two stand apart, so that a passing move renders only their texts.
function MoveInWords({ player }: { player: Player }): ReactNode {
  const caption = usePlayerStatus(player, captionOf);
  return (
    <Text testID="move-caption" variant="caption" tone="dim" maxFontSizeMultiplier={MAX_SCALE}>
      {caption}
    </Text>
  );
}

function Progress({ player }: { player: Player }): ReactNode {
  const progress = usePlayerStatus(player, ({ track, reached }) => progressText(track, reached));
  return (
    <Text testID="position" variant="caption" tone="dim" capped>
      {progress}
    </Text>
  );
}

const styles = StyleSheet.create({
  // A longer caption grows upward over the picture, so that the cube keeps its size.
  line: {
    position: 'absolute',
    left: space.md,
    right: space.md,
    bottom: space.sm,
    flexDirection: 'row',
    alignItems: 'flex-end',
    gap: space.sm,
  },
  words: { flex: 1 },
});

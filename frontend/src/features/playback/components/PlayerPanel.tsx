import clamp from 'lodash/clamp';
import { memo, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { useAfterFirstFrame } from '@/lib/useAfterFirstFrame';
import { size, space, useWideScreen } from '@/theme';

import type { Player } from '../player/Player';
import { Caption, useCaptionHeight } from './Caption';
import { Controls } from './Controls';
import { LookSwitches } from './LookSwitches';
import { MoveStrip } from './MoveStrip';
import { PlayerKeys } from './PlayerKeys';
import { Scrubber } from './Scrubber';
import { SpeedButton } from './SpeedButton';
import { SpeedSlider } from './SpeedSlider';
import { Stage } from './Stage';

/** The stage's share of the window, which leaves the moves and the play button in view. */
const STAGE_HEIGHT = {
  phoneShare: 0.32,
  compactShare: 0.4,
  wideShare: 0.48,
  widthShare: 0.36,
  min: 170,
  max: 420,
};

interface Props {
  player: Player;
  /** Leaves out the scrubber, and has a button for the speed. */
  compact?: boolean;
  /** Looks at the front-left edge instead of the front-right one. */
  fromLeft?: boolean;
  /** Whether triggers may be named. Not in a worked example, where one could span two steps. */
  triggers?: boolean;
}

export const PlayerPanel = memo(function PlayerPanel({
  player,
  compact,
  fromLeft,
  triggers = true,
}: Props): ReactNode {
  const { phoneShare, compactShare, wideShare, widthShare, min, max } = STAGE_HEIGHT;
  const window = useWindowDimensions();
  // Beside its algorithms the stage has about half the width, which also limits the cube.
  const beside = Math.min(window.height * wideShare, window.width * widthShare);
  const onTablet = compact ? window.height * compactShare : beside;
  const wanted = useWideScreen() ? onTablet : window.height * phoneShare;
  const height = clamp(Math.round(wanted), min, max) - space.xl + useCaptionHeight();

  // Some thirty buttons and two sliders would hold up the cube, so they come a frame after it.
  const cubeIsUp = useAfterFirstFrame();

  return (
    <View>
      <PlayerKeys player={player} />
      <Stage player={player} fromLeft={fromLeft} style={{ height }}>
        {cubeIsUp && <LookSwitches />}
        {cubeIsUp && compact && <SpeedButton />}
        <Caption player={player} />
      </Stage>
      {cubeIsUp ? (
        <>
          <MoveStrip player={player} triggers={triggers} />
          {compact ? <View style={styles.gap} /> : <Scrubber player={player} />}
          <Controls player={player} />
          {!compact && <SpeedSlider />}
        </>
      ) : (
        <View style={compact ? styles.compactRoom : styles.room} />
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  gap: { height: space.sm },
  room: { height: 4 * size.touch + space.sm + space.md },
  compactRoom: { height: 2 * size.touch + 2 * space.sm + space.md },
});

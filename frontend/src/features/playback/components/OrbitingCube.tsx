import { useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';

import { moveFocus } from '@/lib/moveFocus';
import { space } from '@/theme';

import { useOrbit } from '../hooks/useOrbit';
import type { Player } from '../player/Player';
import type { Viewpoint } from '../scene/look';
import { GlCube } from './GlCube';
import { SpinFrame } from './SpinFrame';
import { StageButton } from './StageButton';

interface Props {
  player: Player;
  home: Viewpoint;
  onShow: boolean;
}

/** The 3D cube, to be spun by hand, and its way home. */
export function OrbitingCube({ player, home, onShow }: Props): ReactNode {
  const { viewpoint, drag, spin, away, goHome } = useOrbit(home, onShow);
  // A browser allows few contexts, and gives covered screens no size: those let go of theirs.
  const [collapsed, setCollapsed] = useState(false);
  const frame = useRef<View>(null);
  const resetView = (): void => {
    moveFocus(frame);
    goHome();
  };
  return (
    <>
      <SpinFrame ref={frame} onSpin={spin}>
        <GestureDetector gesture={drag}>
          <View
            collapsable={false}
            onLayout={({ nativeEvent }) => setCollapsed(nativeEvent.layout.height === 0)}
            style={StyleSheet.absoluteFill}
          >
            {!collapsed && <GlCube player={player} viewpoint={viewpoint} onShow={onShow} />}
          </View>
        </GestureDetector>
      </SpinFrame>
      {away && (
        <View style={styles.corner}>
          <StageButton icon="home" caption="View" label="Reset view" onPress={resetView} />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  corner: { position: 'absolute', top: space.sm, right: space.xs },
});

import { GLView } from 'expo-gl';
import noop from 'lodash/noop';
import type { ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { withDecay, withTiming } from 'react-native-reanimated';
import RootSibling from 'react-native-root-siblings';

import { useOrbit } from './hooks/useOrbit';
import { hasGl } from './scene/hasGl';
import { loadScene } from './scene/loadScene';
import { HOME } from './scene/look';
import { cubeMesh } from './scene/mesh';

const nextTask = (): Promise<void> => new Promise(resume => setTimeout(resume, 0));
const nextFrame = (): Promise<number> => new Promise(resume => requestAnimationFrame(resume));

/** The app's first gesture takes as long to attach as a cube's scene takes to build. */
function EmptyOrbit(): ReactNode {
  return (
    <GestureDetector gesture={useOrbit(HOME, false).drag}>
      <View collapsable={false} />
    </GestureDetector>
  );
}

/** In short tasks, so that the screen on show stays smooth. */
async function rehearse(): Promise<void> {
  await nextTask();
  cubeMesh();
  await nextTask();
  const Scene = await loadScene();
  await nextTask();
  // Metro evaluates a module at its first use. These start nothing, but count as one.
  withDecay({});
  withTiming(0);
  const understudy = new RootSibling(<EmptyOrbit />);
  await nextFrame();
  await nextFrame();
  understudy.destroy();

  // A browser compiles scripts and shaders at their first use, and keeps them for later contexts.
  if (Platform.OS !== 'web') return;
  await nextTask();
  const scene = new Scene(await GLView.createContextAsync());
  await nextTask();
  scene.compile();
  scene.dispose();
}

/** Does ahead of time what the first cube would wait for. If it fails, that cube tries again. */
export function warmUpCube(): void {
  if (hasGl()) rehearse().catch(noop);
}

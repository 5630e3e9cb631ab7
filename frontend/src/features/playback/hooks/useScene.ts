import type { ExpoWebGLRenderingContext } from 'expo-gl';
import { useEffect, useRef, useState } from 'react';

import type { CubeScene } from '../scene/CubeScene';
import { loadScene } from '../scene/loadScene';

/** How long a browser gets to restore a lost context before we ask for a new one. */
const RESTORE_WAIT_MS = 1000;

interface SceneOnSurface {
  scene?: CubeScene;
  /** The key and the handlers for the GLView. */
  surfaceKey: number;
  surfaceEvents: {
    onContextCreate(gl: ExpoWebGLRenderingContext): void;
    onContextLost(): void;
  };
}

/**
 * A scene for each context that a GLView hands over: Android makes a new one whenever the view
 * returns to the screen, and a browser after a loss. It throws if no scene can be made.
 */
export function useScene(drawFirstFrame: (scene: CubeScene) => void): SceneOnSurface {
  const [state, setState] = useState<{ scene?: CubeScene; lost?: boolean; error?: unknown }>({});
  const [surfaceKey, setSurfaceKey] = useState(0);
  const context = useRef<ExpoWebGLRenderingContext>(null);
  const newest = useRef<CubeScene>(null);
  const { scene, lost, error } = state;

  useEffect(
    () => () => {
      context.current = null;
      newest.current?.dispose();
    },
    []
  );
  useEffect(() => {
    if (!lost) return;
    const timer = setInterval(() => setSurfaceKey(key => key + 1), RESTORE_WAIT_MS);
    return () => clearInterval(timer);
  }, [lost]);

  if (error) throw error;
  return {
    scene,
    surfaceKey,
    surfaceEvents: {
      onContextCreate(gl) {
        context.current = gl;
        const isLive = (): boolean => context.current === gl && !gl.isContextLost();
        loadScene()
          .then(Scene => {
            if (!isLive()) return;
            newest.current?.dispose();
            const made = new Scene(gl);
            newest.current = made;
            // The rest of the screen may keep React busy for a while yet.
            drawFirstFrame(made);
            setState({ scene: made });
          })
          .catch((cause: unknown) => {
            if (isLive()) setState({ error: cause });
          });
      },
      onContextLost() {
        // By the next render the context may be back, and the old scene would spoil it.
        newest.current?.dispose();
        setState({ lost: true });
      },
    },
  };
}

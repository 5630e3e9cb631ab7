import { solutionAsWritten, stepMask, type Case } from '@cube-trainer/core';
import { memo, useDeferredValue, useEffect, useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/ui';
import { useCaseView } from '@/features/algorithms';
import { CasePicture } from '@/features/pictures';
import { LiveCube, usePlayer, usePlayerStatus, type Player } from '@/features/playback';
import { useAfterFirstFrame } from '@/lib/useAfterFirstFrame';
import { size, space } from '@/theme';

import type { Draft } from '../Draft';
import type { Entry } from '../editing/editor';
import { useEntry } from '../hooks/useEntry';
import type { Layout } from '../layout';

const PICTURE_SIZE: Record<Layout, number> = {
  short: size.touch - space.sm,
  tall: size.touch + space.md,
  wide: size.touch * 2,
};

/** The cube at the caret or, while it plays, going through the whole algorithm. */
export function Preview({ draft, layout }: { draft: Draft; layout: Layout }): ReactNode {
  // A key shows in the text and the verdict first, and the cube follows.
  const entry = useDeferredValue(useEntry(draft));
  // Setting up GL is a third of the work of opening the editor, so the keys come first.
  if (!useAfterFirstFrame()) return null;
  return <PreviewCube cubeCase={draft.cubeCase} entry={entry} layout={layout} />;
}

interface CubeProps {
  cubeCase: Case;
  entry: Entry;
  layout: Layout;
}

const PreviewCube = memo(function PreviewCube({ cubeCase, entry, layout }: CubeProps): ReactNode {
  const { moves, caret } = entry;
  const view = useCaseView(cubeCase);
  const mask = useMemo(() => stepMask(view), [view]);
  const solution = solutionAsWritten(view, moves);
  const player = usePlayer({ facelets: view.facelets, mask, solution });
  useEffect(() => player.reset(), [player, caret]);

  return (
    <LiveCube
      facelets={view.facelets}
      mask={mask}
      moves={[...solution.before, ...moves.slice(0, caret)]}
      player={player}
      style={styles.stage}
    >
      <Overlay cubeCase={cubeCase} player={player} empty={moves.length === 0} layout={layout} />
    </LiveCube>
  );
});

interface OverlayProps {
  cubeCase: Case;
  player: Player;
  empty: boolean;
  layout: Layout;
}

const Overlay = memo(function Overlay({
  cubeCase,
  player,
  empty,
  layout,
}: OverlayProps): ReactNode {
  const playing = usePlayerStatus(player, status => status.playing);
  return (
    <>
      <View style={styles.picture}>
        <CasePicture cubeCase={cubeCase} size={PICTURE_SIZE[layout]} />
      </View>
      <IconButton
        testID="editor-play"
        kind="filled"
        icon={playing ? 'square' : 'play'}
        label={playing ? 'Stop' : 'Play the algorithm'}
        disabled={empty}
        onPress={playing ? player.reset : player.replay}
        style={styles.play}
      />
    </>
  );
});

const styles = StyleSheet.create({
  stage: { flex: 1 },
  picture: { position: 'absolute', top: space.sm, left: space.sm, pointerEvents: 'none' },
  play: { position: 'absolute', right: space.sm, bottom: space.sm },
});

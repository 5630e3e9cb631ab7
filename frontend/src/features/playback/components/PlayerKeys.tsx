import noop from 'lodash/noop';
import pull from 'lodash/pull';
import { useCallback, type ReactNode } from 'react';

import { useWhileInFront } from '@/lib/useWhileInFront';
import { watchKeys, type Keystroke } from '@/lib/watchKeys';

import type { Player } from '../player/Player';

/** The players on show. The keys go to the first, which is the one that was used last. */
const players: Player[] = [];

function drive(player: Player, stroke: Keystroke): boolean {
  if (stroke.altKey || stroke.ctrlKey || stroke.metaKey || stroke.shiftKey) return false;
  const control = {
    ArrowRight: player.stepForward,
    ArrowLeft: player.stepBack,
    ' ': stroke.repeat ? noop : player.toggle,
  }[stroke.key];
  control?.();
  return control !== undefined;
}

/** A component of its own, so that covering the screen renders none of the panel's buttons. */
export function PlayerKeys({ player }: { player: Player }): ReactNode {
  useWhileInFront(
    useCallback(() => {
      players.push(player);
      const stopWatching = watchKeys(stroke => players[0] === player && drive(player, stroke));
      const unsubscribe = player.status.subscribe(({ busy }, before) => {
        if (busy && !before.busy) pull(players, player).unshift(player);
      });
      return () => {
        stopWatching();
        pull(players, player);
        unsubscribe();
      };
    }, [player])
  );
  return null;
}

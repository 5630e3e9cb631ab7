import type { MatchView } from '@cube-trainer/core/arena';

type Outcome = 'Won' | 'Lost' | 'Tied';

/** How each decided round went for the player in `seat`. */
export function outcomesOf({ rounds, players }: MatchView, seat: number): Outcome[] {
  return rounds
    .filter(({ times }) => !times.includes(null))
    .map(({ winner }) => {
      if (winner === null) return 'Tied';
      return winner === players[seat]!.id ? 'Won' : 'Lost';
    });
}

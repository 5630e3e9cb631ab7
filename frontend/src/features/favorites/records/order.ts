import { CASES } from '@cube-trainer/core';

import { favorites, places, save, type Favorite } from '@/lib/storage';

import { compareRanks, rankBetween, type Rank } from './rank';
import { belongsToStar, serialOf } from './serial';

interface PlacedStar extends Favorite {
  rank: Rank;
}

export const ALL_CASE_IDS = CASES.map(({ id }) => id);

const LIBRARY_NUMBERS = new Map(ALL_CASE_IDS.map((id, index) => [id, index + 1]));

export const libraryNumberOf = (caseId: string): number => LIBRARY_NUMBERS.get(caseId)!;

function rankOf({ caseId, createdAt }: Favorite): Rank {
  const place = places.get(caseId);
  // The library number parts two cases that two windows put in the same spot.
  return [...(place && belongsToStar(place) ? place.rank : [createdAt]), libraryNumberOf(caseId)];
}

function placedStars(): PlacedStar[] {
  return favorites
    .all()
    .filter(star => !star.algorithmId)
    .map(star => ({ ...star, rank: rankOf(star) }));
}

/** The starred cases, in the user's own order. */
export function starsInOrder(): PlacedStar[] {
  return placedStars().sort((a, b) => compareRanks(a.rank, b.rank));
}

export const starredCaseIds = (): string[] => starsInOrder().map(star => star.caseId);

/** Now, or as much later as puts a new star last and newest when the clock has been set back. */
export function timeOfNextStar(): number {
  const taken = placedStars().flatMap(({ createdAt, rank }) => [createdAt, Math.floor(rank[0]!)]);
  return Math.max(Date.now(), Math.max(...taken) + 1);
}

/** Moves a favorite just past another one: below it if it came from above, and the reverse. */
export async function moveCase(caseId: string, pastCaseId: string): Promise<boolean> {
  const order = starsInOrder();
  const from = order.findIndex(star => star.caseId === caseId);
  const to = order.findIndex(star => star.caseId === pastCaseId);
  if (from < 0 || to < 0 || from === to) return false;

  const [star] = order.splice(from, 1);
  const rank = rankBetween(order[to - 1]?.rank, order[to]?.rank);
  return save('the order', [places.put({ caseId, serial: serialOf(star!), rank })]);
}

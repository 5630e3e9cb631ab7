import floor from 'lodash/floor';
import groupBy from 'lodash/groupBy';

import { size, space } from '@/theme';

import type { Filters, Shelf } from './shelves';

export const TILE_GAP = space.sm;

/** The narrowest tile that holds "OLL 27", a status mark and the star. */
const MIN_TILE = 104;
const MIN_WIDE_TILE = 116;
const MAX_PICTURE = 104;

interface GridSizes {
  /** A column's share of the width, a hair under so that rounding never wraps the last one. */
  percent: number;
  picture: number;
}

export interface Tile {
  key: string;
  caseId: string;
  shelf: Shelf;
  /** Those that listed it. */
  filters: Filters;
}

export function gridSizes(width: number, textScale: number): GridSizes {
  const narrowest = (width < size.wideScreen ? MIN_TILE : MIN_WIDE_TILE) * textGrowth(textScale);
  const room = width - 2 * space.gutter + TILE_GAP;
  const columns = Math.max(2, Math.floor(room / (narrowest + TILE_GAP)));
  const tile = Math.floor(room / columns - TILE_GAP);
  return { percent: floor(99.99 / columns, 2), picture: Math.min(MAX_PICTURE, tile - space.xl) };
}

/** About half of a tile's width is text. */
function textGrowth(textScale: number): number {
  return (1 + textScale) / 2;
}

export function tilesOf(shelves: readonly Shelf[], filters: Filters): Tile[] {
  return shelves.flatMap(shelf =>
    shelf.shownIds.map(caseId => ({ key: `${shelf.name}/${caseId}`, caseId, shelf, filters }))
  );
}

export function byShelf(tiles: readonly Tile[]): { shelf: Shelf; caseIds: string[] }[] {
  return Object.values(groupBy(tiles, ({ shelf }) => shelf.name)).map(neighbors => ({
    shelf: neighbors[0]!.shelf,
    caseIds: neighbors.map(({ caseId }) => caseId),
  }));
}

import { CASE_SECTIONS, CASES, getCase } from '@cube-trainer/core';
import fc from 'fast-check';

import { byShelf, gridSizes, tilesOf } from './grid';
import { chipsOf, shelvesFor, shownIdsOf, type Filters } from './shelves';

const anyFilters: fc.Arbitrary<Filters> = fc.constantFrom(...CASE_SECTIONS).chain(section =>
  fc.record({
    section: fc.constant(section),
    chip: fc.constantFrom(undefined, ...chipsOf(section)),
    query: fc.constantFrom('', ' ', '2', 'sune', 'perm', 'qq'),
    favoritesOnly: fc.boolean(),
  })
);
const anyStars = fc.subarray(CASES.map(({ id }) => id)).map(ids => new Set(ids));

test('"Favorites only" keeps exactly the starred cases of any list, in its order', () => {
  fc.assert(
    fc.property(anyFilters, anyStars, (filters, starred) => {
      const shown = (favoritesOnly: boolean) =>
        shownIdsOf(shelvesFor({ ...filters, favoritesOnly }, starred));
      expect(shown(true)).toEqual(shown(false).filter(id => starred.has(id)));
    })
  );
});

test('every chip lists some cases, all of its own section', () => {
  for (const section of CASE_SECTIONS) {
    for (const chip of chipsOf(section)) {
      const ids = shownIdsOf(
        shelvesFor({ section, chip, query: '', favoritesOnly: false }, new Set())
      );
      expect(new Set(ids.map(id => getCase(id).section))).toEqual(new Set([section]));
    }
  }
});

test('each listed case has one tile, on its own shelf', () => {
  fc.assert(
    fc.property(anyFilters, anyStars, (filters, starred) => {
      const shelves = shelvesFor(filters, starred);
      expect(byShelf(tilesOf(shelves, filters))).toEqual(
        shelves.map(shelf => ({ shelf, caseIds: shelf.shownIds }))
      );
    })
  );
});

test('columns all but fill the width, and there are fewer for large text', () => {
  const columns = (width: number, textScale: number) =>
    Math.floor(100 / gridSizes(width, textScale).percent);
  expect([320, 390, 1024].map(width => columns(width, 1))).toEqual([2, 3, 8]);
  expect(columns(390, 2)).toBe(2);
  fc.assert(
    fc.property(fc.integer({ min: 280, max: 2000 }), fc.constantFrom(1, 1.3, 2), (width, scale) => {
      const filled = columns(width, scale) * gridSizes(width, scale).percent;
      expect(filled).toBeGreaterThan(99.8);
      expect(filled).toBeLessThan(100);
    })
  );
});

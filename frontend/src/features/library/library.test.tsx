import { fireEvent, screen } from '@testing-library/react-native';

import { CaseStar } from '@/features/favorites';
import { draw, openApp, restartApp, tap } from '@/testing/app';

const listed = () =>
  screen.queryAllByTestId(/^case-/).map(tile => tile.props.testID.replace('case-', ''));
const tapText = (text: string) => tap(screen.getByText(text)).then(() => draw());
const tapId = (testID: string) => tap(screen.getByTestId(testID)).then(() => draw());

async function tapChip(name: string) {
  await draw();
  // A group's chip comes before its heading.
  await tap(screen.getAllByText(name)[0]!);
  await draw();
}

async function search(text: string) {
  fireEvent.changeText(screen.getByTestId('library-search'), text);
  await draw();
}

test('it opens on F2L, draws the first row at once and the rest soon after', async () => {
  await openApp();
  expect(listed().slice(0, 4)).toEqual(['f2l-01', 'f2l-02', 'f2l-03', 'f2l-04']);

  fireEvent.press(screen.getByText('OLL'));
  expect(listed().length).toBeLessThan(57);
  await draw(22);
  expect(listed()).toHaveLength(57);

  await tapText('2-look');
  expect(listed().slice(0, 4)).toEqual(['oll-45', 'oll-44', 'oll-02', 'oll-21']);
});

test('search finds names and moves in any section, and opens a result', async () => {
  const app = await openApp();
  await search('R U (');
  expect(screen.getByText('No match')).toBeVisible();
  await tapText('Clear search');
  expect(listed()[0]).toBe('f2l-01');

  await search('T-Perm');
  expect(listed()).toEqual(['pll-t']);
  await search('(R U R’ U) R U2 R’');
  expect(listed()).toEqual(['oll-27']);
  await tapId('case-oll-27');
  expect(app.getPathname()).toBe('/case/oll-27');
});

test('"Favorites only" is remembered, and leads to the section that has some', async () => {
  await openApp('/?section=PLL');
  await tapId('favorites-only');
  expect(screen.getByText('No favorites yet')).toBeVisible();
  await tapText('Show all cases');
  await tapId('star-pll-aa');
  await tapId('favorites-only');
  await tapText('OLL');

  await restartApp();
  expect(screen.getByText('No favorites in OLL')).toBeVisible();
  await tapText('Show 1 favorite in PLL');
  expect(listed()).toEqual(['pll-aa']);
});

test('a star renders no tile again', async () => {
  await openApp('/?section=PLL');
  await tapChip('Edges only');
  // A tile that renders hands its star a new props object.
  const starProps = () => screen.UNSAFE_getAllByType(CaseStar).map(star => star.props);
  const before = starProps();

  await tapId('star-pll-h');
  expect(screen.getByTestId('star-pll-h')).toBeSelected();
  expect(starProps().map((props, index) => props === before[index])).toEqual(Array(4).fill(true));
});

test('a long press selects cases, and one Undo takes back what was done to them', async () => {
  await openApp();
  await tapChip('Basic insert');
  fireEvent(screen.getByTestId('case-f2l-01'), 'longPress');
  await tap(screen.getByLabelText('Select all of Basic insert'));
  await tapId('case-f2l-04');
  expect(screen.getByText('3 selected')).toBeVisible();

  await tapText('Status');
  await tapText('Learned');
  expect(screen.getByText('3 of 4 learned')).toBeVisible();
  expect(screen.getByTestId('case-f2l-02')).toHaveAccessibleName('F2L 2, learned');
  expect(screen.queryByText('3 selected')).toBeNull();

  await tapText('Undo');
  expect(screen.getByText('0 of 4 learned')).toBeVisible();
});

import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { selectionAsync } from 'expo-haptics';
import { BackHandler } from 'react-native';

import { button, draw, openApp, restartApp, settle, tap } from '@/testing/app';

import { saveNote } from './records/notes';
import { starCases } from './records/stars';
import { withRoomFor } from './testing/device';

jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  selectionAsync: jest.fn(async () => {}),
}));

const row = (caseId: string) => within(screen.getByTestId(`favorite-${caseId}`));
const rows = () =>
  screen.queryAllByTestId(/^favorite-/).map(({ props }) => props.testID.replace('favorite-', ''));

it('starts from a set, reorders by screen reader, and keeps order and lists through Undo and a restart', async () => {
  await openApp('/favorites');
  await tap(screen.getByText('Basic F2L'));
  await draw();
  fireEvent(button('Move F2L 1'), 'accessibilityAction', { nativeEvent: { actionName: 'down' } });
  await tap(button('Move F2L 4'));
  await tap(button('Move to the top'));
  expect(rows()).toEqual(['f2l-04', 'f2l-02', 'f2l-01', 'f2l-03']);

  fireEvent(screen.getByText('F2L 1'), 'longPress');
  await tap(screen.getByText('F2L 4'));
  await tap(button('Add to list'));
  fireEvent.changeText(screen.getByLabelText('List name'), 'This week');
  await tap(button('Create list'));

  jest.mocked(selectionAsync).mockClear();
  await tap(screen.getByTestId('star-f2l-04'));
  expect(selectionAsync).toHaveBeenCalledTimes(1);
  expect(screen.getByTestId('star-f2l-04')).not.toBeSelected();
  await settle(1500);
  expect(rows()).toEqual(['f2l-02', 'f2l-01', 'f2l-03']);
  await tap(button('Undo'));

  await restartApp('/favorites');
  await tap(screen.getByText('This week'));
  await draw();
  expect(rows()).toEqual(['f2l-04', 'f2l-01']);
});

it("shows what is stored when a change fails halfway, and leaves a selection by Android's back button", async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  await starCases(['pll-t', 'pll-h', 'pll-z']);
  await openApp('/favorites');
  fireEvent(screen.getByText('T perm'), 'longPress');
  await tap(button('Select all'));
  await withRoomFor(1, () => tap(button('Unstar')));
  expect(screen.getByText(/^Couldn't save the stars/)).toBeOnTheScreen();
  await settle(1500);
  expect(rows()).toEqual(['pll-h', 'pll-z']);
  expect(screen.getByText('2 selected')).toBeOnTheScreen();

  const pressBack = listen.mock.lastCall![1] as () => boolean;
  act(() => expect(pressBack()).toBe(true));
  expect(screen.queryByText('2 selected')).toBeNull();
});

it('carries an algorithm star, a status and a note from Case Detail to the row', async () => {
  await openApp('/case/pll-t');
  await tap(screen.getAllByLabelText('Star this algorithm')[1]!);
  await tap(screen.getByRole('radio', { name: 'Learning' }));
  await withRoomFor(0, async () => {
    fireEvent.changeText(screen.getByLabelText('Note'), 'Headlights left');
    await settle();
  });
  expect(screen.getByLabelText('Note')).toHaveDisplayValue('Headlights left');
  await tap(button('Try again'));

  await restartApp('/favorites');
  expect(row('pll-t').getByText('Learning')).toBeOnTheScreen();
  expect(row('pll-t').getByText('Headlights left')).toBeOnTheScreen();
  expect(row('pll-t').getAllByLabelText('Also starred')).toHaveLength(1);
});

it('reviews the list, repeats a missed case, and marks the rest as learned', async () => {
  await starCases(['oll-27', 'pll-t']);
  await saveNote('oll-27', 'Fish to the front left');
  await openApp('/favorites');
  await tap(button('Review'));
  expect(screen.getByTestId('review-setup')).toHaveTextContent("R U2 R' U' R U' R'");

  for (const [title, verdict] of [
    ['OLL 27', 'Again'],
    ['T perm', 'Got it'],
    ['OLL 27', 'Got it'],
  ] as const) {
    await tap(button('Show the algorithm'));
    // The second half of a double tap grades nothing.
    fireEvent(button('Got it'), 'pressIn');
    await tap(button('Got it'));
    expect(screen.getByRole('heading', { name: title })).toBeOnTheScreen();
    expect(screen.queryAllByText('Fish to the front left')).toHaveLength(
      title === 'OLL 27' ? 1 : 0
    );
    await tap(button(verdict));
  }
  await tap(button('Mark 1 as learned'));
  await tap(button('Done'));
  expect(row('pll-t').getByText('Learned')).toBeOnTheScreen();
  expect(row('oll-27').getByText('New')).toBeOnTheScreen();
});

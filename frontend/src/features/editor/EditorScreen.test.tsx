import { getCase } from '@cube-trainer/core';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { router } from 'expo-router';
import { DeviceEventEmitter } from 'react-native';

import { drafts, variants } from '@/lib/storage';
import { button, openApp, restartApp, settle, tap } from '@/testing/app';

const T_PERM = "R U R' U' R' F R2 U' R' U' R U R' F'";
const SUNE = "R U R' U R U2 R'";
const OWN_SUNE = `${SUNE} U`;
const BUILT_IN = getCase('oll-27').algorithms[1]!;

const byId = (testId: string) => screen.getByTestId(testId);
const rows = () => screen.getAllByTestId('algorithm-row').map(row => within(row));
const ownRow = () => rows().at(-1)!;
const expectText = (text: string) => expect(byId('editor-text')).toHaveDisplayValue(text);

async function type(text: string) {
  fireEvent.changeText(byId('editor-text'), text);
  await settle(300);
}

/** Presses a control that leads to another screen, and lets that screen fill in. */
async function follow(element: Parameters<typeof tap>[0]) {
  await tap(element);
  await settle();
}

async function addPreferredSune() {
  await openApp('/case/oll-27/edit');
  await type(OWN_SUNE);
  await follow(byId('editor-save'));
  await tap(ownRow().getByRole('radio'));
}

describe('the algorithm editor', () => {
  it('check 1: a T-perm variant is saved, listed and can be marked preferred', async () => {
    await openApp('/');
    fireEvent.changeText(byId('library-search'), 'T perm');
    await settle(500);
    await follow(byId('case-pll-t'));
    await follow(byId('add-variant'));
    for (const key of T_PERM.replaceAll(' ', '')) fireEvent.press(byId(`key-${key}`));
    expectText(T_PERM);
    expect(byId('editor-verdict')).toHaveTextContent(/14 moves. Same as a built-in/);

    await follow(byId('editor-save'));
    expect(ownRow().getByText(T_PERM)).toBeOnTheScreen();
    await tap(ownRow().getByRole('radio'));

    await restartApp('/case/pll-t');
    expect(ownRow().getByTestId('edit-variant')).toBeOnTheScreen();
    expect(ownRow().getByRole('radio')).toBeChecked();
    expect(drafts.all()).toEqual([]);
  });

  it('check 2: "R U" cannot be saved for OLL 21', async () => {
    await openApp('/case/oll-21');
    await follow(byId('add-variant'));
    await tap(byId('key-R'));
    await tap(byId('key-U'));
    expect(screen.getByText("Doesn't solve this case")).toBeOnTheScreen();
    expect(byId('editor-save')).toBeDisabled();
  });

  it('check 3: deleting the preferred variant reverts to the built-in', async () => {
    await addPreferredSune();
    await follow(byId('edit-variant'));
    await follow(byId('editor-delete'));
    expect(screen.queryByTestId('edit-variant')).toBeNull();
    expect(rows()[0]!.getByRole('radio')).toBeChecked();
    expect(variants.all()).toMatchObject([{ deleted: true }]);

    await tap(button('Undo'));
    expect(ownRow().getByText(OWN_SUNE)).toBeOnTheScreen();
    expect(ownRow().getByRole('radio')).toBeChecked();
  });

  it('edits a variant in place, and refuses a second copy of it', async () => {
    await addPreferredSune();
    const { id } = variants.all()[0]!;
    await follow(byId('edit-variant'));
    await tap(byId('key-2'));
    await follow(byId('editor-save'));
    expect(variants.all()).toMatchObject([{ id, moves: `${SUNE} U2` }]);
    expect(ownRow().getByRole('radio')).toBeChecked();

    await follow(byId('add-variant'));
    await type(`(${SUNE}) U2'`);
    expect(screen.getByText('You already have this variant')).toBeOnTheScreen();
    expect(byId('editor-save')).toBeDisabled();
  });

  it('stores one variant, in plain notation, for a double tap on Save', async () => {
    const app = await openApp('/case/oll-27/edit');
    await type('(RUR’U) (RU2’R’) // Sune');
    fireEvent.press(byId('editor-save'));
    await follow(byId('editor-save'));
    expect(variants.all()).toMatchObject([{ moves: SUNE }]);
    expect(app.getPathname()).toBe('/case/oll-27');
  });

  it('looks for a fix only in a pause, and never offers one for older moves', async () => {
    await openApp('/case/oll-27/edit');
    for (const key of "RUR'URUR'") await tap(byId(`key-${key}`));
    expect(screen.queryByTestId('editor-fix')).toBeNull();
    await settle(300);
    expect(byId('editor-marked-move')).toHaveTextContent('U');

    await tap(byId('key-F'));
    expect(screen.queryByTestId('editor-fix')).toBeNull();
    await tap(button('Undo'));
    await settle(300);
    await tap(byId('editor-fix'));
    expectText(SUNE);
  });

  it('gives up a search that is under way when a key comes', async () => {
    await openApp('/case/oll-27/edit');
    // On so slow a phone, each step of the search uses up a slice.
    let clock = performance.now();
    const slowPhone = jest.spyOn(performance, 'now').mockImplementation(() => (clock += 10));
    fireEvent.changeText(byId('editor-text'), "(R U R' U')6 R U R' U R U R'");
    await settle(252);
    expect(screen.queryByTestId('editor-fix')).toBeNull();

    fireEvent.press(byId('key-F'));
    await settle(200);
    expect(screen.queryByTestId('editor-fix')).toBeNull();
    fireEvent.press(button('Undo'));
    await settle(450);
    expect(screen.getByText('It does if move 30 is U2.')).toBeOnTheScreen();
    slowPhone.mockRestore();
  });

  it('saves moves under the case that they do solve, but only once', async () => {
    const app = await openApp('/case/oll-28/edit');
    await type(T_PERM);
    await follow(button('Save there'));
    expect(app.getPathname()).toBe('/case/pll-t');

    await restartApp('/case/oll-28/edit');
    expectText('');
    await type(T_PERM);
    await tap(button('Save there'));
    expect(screen.getByText('You already have this variant in T perm')).toBeOnTheScreen();
    expect(variants.all()).toMatchObject([{ caseId: 'pll-t', moves: T_PERM }]);
  });

  it('keeps a draft through going back and a restart, until it is discarded', async () => {
    await openApp('/case/oll-27');
    await follow(byId('add-variant'));
    await type('R U (');
    act(() => router.back());
    await follow(byId('add-variant'));
    expectText('R U (');

    await restartApp('/case/oll-27/edit');
    await tap(button('Cancel'));
    await tap(button('Keep editing'));
    expect(byId('editor-mistake')).toHaveTextContent('(');

    await tap(button('Cancel'));
    await follow(button('Discard'));
    await follow(byId('add-variant'));
    expectText('');
  });

  it.each(['editor-save', 'editor-delete'])('keeps the moves if %s cannot write', async testId => {
    await addPreferredSune();
    await follow(byId('edit-variant'));
    await tap(byId("key-'"));
    jest.mocked(AsyncStorage.multiSet).mockRejectedValueOnce(new Error('disk is full'));
    await follow(byId(testId));
    expect(screen.getByText(/^Couldn't save/)).toBeOnTheScreen();
    expectText(`${SUNE} U'`);

    await follow(byId('editor-save'));
    expect(variants.all()).toMatchObject([{ moves: `${SUNE} U'`, deleted: false }]);
  });

  it('starts from a built-in, and asks before a copy replaces a draft', async () => {
    await openApp('/case/oll-27/edit');
    await tap(button('Start from a built-in'));
    await tap(screen.getByText(SUNE));
    await tap(byId('key-U'));

    await restartApp(`/case/oll-27/edit?from=${BUILT_IN.id}`);
    await tap(button('Keep my draft'));
    expectText(OWN_SUNE);

    await restartApp(`/case/oll-27/edit?from=${BUILT_IN.id}`);
    await tap(button('Replace with the copy'));
    expectText(BUILT_IN.moves);
    await tap(button('Undo'));
    expectText(OWN_SUNE);
  });

  it('explains an address that names a built-in or no variant', async () => {
    await openApp('/case/oll-27/edit?variant=gone');
    expect(screen.getByText('Variant not found')).toBeOnTheScreen();

    await restartApp('/case/oll-27/edit?from=gone');
    expect(screen.getByText("Couldn't find the algorithm to copy")).toBeOnTheScreen();

    await restartApp(`/case/oll-27/edit?variant=${BUILT_IN.id}`);
    expect(screen.getByText("Built-in algorithms can't be edited")).toBeOnTheScreen();
    await follow(button('Start from a copy'));
    expectText(BUILT_IN.moves);
    expect(screen.queryByTestId('editor-delete')).toBeNull();
  });

  it("puts its keys away while the system's keyboard is up", async () => {
    await openApp('/case/oll-27/edit');
    const frame = { endCoordinates: { screenX: 0, screenY: 500, width: 390, height: 344 } };
    act(() => DeviceEventEmitter.emit('keyboardDidShow', frame));
    expect(screen.queryByTestId('key-R')).toBeNull();
    act(() => DeviceEventEmitter.emit('keyboardDidHide', frame));
    await tap(byId('key-R'));
    expectText('R');
  });
});

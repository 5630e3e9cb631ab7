import { applyMoves, bareSolution, getCase, movesOf, SOLVED } from '@cube-trainer/core';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { router } from 'expo-router';
import { renderRouter } from 'expo-router/testing-library';
import times from 'lodash/times';
import { Profiler } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';
import { create } from 'zustand';

import { moveAppTo, openApp, restartApp, settle, tap } from '@/testing/app';
import { glScreen, recordingContext } from '@/testing/recordingGl';
import { STICKER_PALETTES } from '@/theme';

import { LiveCube, PlayerPanel, usePlayer } from '.';

const { setupState, algorithms } = getCase('pll-t');
const T_PERM = movesOf(algorithms[0]!.moves);
const after = (count: number) => applyMoves(setupState, T_PERM.slice(0, count));

const { yellow, orange, green, white, red, blue } = STICKER_PALETTES.standard;
const FACE_BY_FILL = {
  [yellow]: 'U',
  [orange]: 'R',
  [green]: 'F',
  [white]: 'D',
  [red]: 'L',
  [blue]: 'B',
};
const drawnCube = () => glScreen.fills.map(fill => FACE_BY_FILL[fill] ?? '-').join('');

const press = (testId: string) => tap(screen.getByTestId(testId));

async function openInFullColor() {
  await openApp('/case/pll-t');
  await tap(screen.getByRole('switch', { name: 'Full color' }));
}

async function framesIn(ms: number) {
  const before = glScreen.frames;
  await settle(ms);
  return glScreen.frames - before;
}

test('the cube is drawn while it plays from the case to solved, and at no other time', async () => {
  await openInFullColor();
  expect(drawnCube()).toBe(setupState);
  expect(await framesIn(1000)).toBe(0);

  await press('play');
  await settle(200);
  expect(glScreen.angle).toBeLessThan(0);
  await settle(8000);
  expect(screen.getByTestId('position')).toHaveTextContent('14 / 14');
  expect([drawnCube(), glScreen.angle]).toEqual([SOLVED, 0]);
  expect(await framesIn(1000)).toBe(0);
});

test('a step is captioned, and a screen reader hears it', async () => {
  await openApp('/case/pll-t');
  await press('step-forward');
  const caption = screen.getByTestId('move-caption');
  expect(caption).toHaveTextContent('Right face, clockwise');
  const [liveRegion] = screen.UNSAFE_queryAllByProps({ 'aria-live': 'polite' });
  if (Platform.OS === 'android')
    expect(liveRegion?.findByProps({ testID: 'move-caption' })).toBeDefined();
  else
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
      'Right face, clockwise'
    );
});

test('a screen reader spins the cube, and is back on it after Reset view', async () => {
  await openApp('/case/pll-t');
  const cube = screen.getByLabelText('3D cube');
  for (const { name } of cube.props.accessibilityActions) {
    fireEvent(cube, 'accessibilityAction', { nativeEvent: { actionName: name } });
    expect(await framesIn(1000)).toBeGreaterThan(3);
  }
  await tap(screen.getByRole('button', { name: 'Reset view' }));
  expect(AccessibilityInfo.sendAccessibilityEvent).toHaveBeenCalledWith(expect.anything(), 'focus');
});

test('a screen reader sets the speed, which is remembered', async () => {
  await openApp('/case/pll-t');
  const speed = screen.getByRole('adjustable', { name: 'Speed' });
  const swipe = (actionName: string) =>
    fireEvent(speed, 'accessibilityAction', { nativeEvent: { actionName } });
  swipe('decrement');
  expect(speed).toHaveAccessibilityValue({ text: '0.75×' });
  times(20, () => swipe('increment'));
  expect(speed).toHaveAccessibilityValue({ text: '3×' });
  await settle();
  await restartApp('/case/pll-t');
  await press('play');
  await settle(2600);
  expect(screen.getByTestId('position')).toHaveTextContent('14 / 14');
});

test.each([
  ['app', () => moveAppTo('background'), () => moveAppTo('active')],
  ['screen', () => act(async () => router.push('/settings')), () => act(async () => router.back())],
])(
  'leaving the %s in mid-turn stops all drawing, and the turn is not lost',
  async (_, leave, comeBack) => {
    await openInFullColor();
    await press('play');
    await settle(200);
    await leave();
    expect(await framesIn(2000)).toBe(0);

    await comeBack();
    await settle();
    expect(screen.getByTestId('position')).toHaveTextContent('1 / 14');
    expect([drawnCube(), glScreen.angle]).toEqual([after(1), 0]);
  }
);

test('a new context gets the same picture, and one that is no use gives way to a flat cube', async () => {
  await openInFullColor();
  await press('step-forward');
  await settle(600);
  glScreen.fills = [];
  fireEvent(screen.getByTestId('gl-view'), 'contextCreate', recordingContext());
  await settle();
  expect(drawnCube()).toBe(after(1));

  // React reports each error that a boundary catches.
  const report = jest.spyOn(console, 'error').mockImplementation();
  const tooOld = Object.assign(recordingContext(), { getProgramParameter: () => false });
  fireEvent(screen.getByTestId('gl-view'), 'contextCreate', tooOld);
  await settle();
  report.mockRestore();
  expect(screen.getByLabelText('Unfolded cube')).toBeOnTheScreen();
  await press('step-forward');
  await settle(600);
  expect(screen.getByTestId('position')).toHaveTextContent('2 / 14');
});

test('a resized cube is drawn until its surface has caught up, and then rests', async () => {
  await openApp('/case/pll-t');
  fireEvent(screen.getByTestId('gl-view'), 'layout', {
    nativeEvent: { layout: { width: 200, height: 180 } },
  });
  // On iOS the layout slides with the keyboard, for up to 0.4 s at 120 frames a second.
  expect(await framesIn(2000)).toBeGreaterThanOrEqual(Platform.OS === 'ios' ? 48 : 1);
  expect(await framesIn(1000)).toBe(0);
});

test('frames render nothing in React, and moves do not render the screen', async () => {
  const [onScreenRender, onCommit] = [jest.fn(), jest.fn()];
  function PlayerScreen() {
    onScreenRender();
    const solution = bareSolution([...T_PERM]);
    const player = usePlayer({ facelets: setupState, solution });
    return (
      <Profiler id="panel" onRender={onCommit}>
        <PlayerPanel player={player} />
      </Profiler>
    );
  }
  renderRouter({ index: PlayerScreen });
  await settle();
  onScreenRender.mockClear();
  await press('play');
  onCommit.mockClear();

  expect(await framesIn(300)).toBeGreaterThan(10);
  expect(onCommit).not.toHaveBeenCalled();
  await settle(2000);
  expect(onCommit).toHaveBeenCalled();
  expect(onScreenRender).not.toHaveBeenCalled();
});

test('a live cube turns to a new last move, and jumps on any other change', async () => {
  const useText = create(() => 'R');
  const LiveScreen = () => <LiveCube facelets={SOLVED} moves={movesOf(useText())} />;
  renderRouter({ index: LiveScreen });
  await settle();
  expect(drawnCube()).toBe(applyMoves(SOLVED, movesOf('R')));

  act(() => useText.setState('R U'));
  await settle(100);
  expect(glScreen.angle).toBeLessThan(0);

  act(() => useText.setState('F D'));
  await settle(20);
  expect([drawnCube(), glScreen.angle]).toEqual([applyMoves(SOLVED, movesOf('F D')), 0]);
});

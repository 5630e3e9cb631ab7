import { act, fireEvent, screen } from '@testing-library/react-native';
import { renderRouter } from 'expo-router/testing-library';
import path from 'node:path';
import { AppState, ScrollView, type AppStateStatus } from 'react-native';

// The router's test library swaps in a stub, but playback is timed by the real one.
jest.dontMock('react-native-reanimated');

// Reanimated follows a list's scrolling by its native tag, which Jest's ScrollView lacks.
jest.mocked(ScrollView.prototype.getScrollableNode).mockReturnValue(1);

/** Lets promises, effects and the timers of the next `ms` run. Timers are fake once the app is open. */
export async function settle(ms = 50) {
  await act(() => jest.advanceTimersByTimeAsync(ms));
}

/** Lets a list grow, which it does by a few items a frame. */
export async function draw(frames = 4) {
  for (let frame = 0; frame < frames; frame++) await settle();
}

/** Starts the whole app at a route, with whatever storage holds. */
export async function openApp(url = '/') {
  const app = renderRouter(path.join(__dirname, '../../app'), { initialUrl: url });
  await settle();
  await settle();
  return app;
}

export async function restartApp(url = '/') {
  screen.unmount();
  return openApp(url);
}

export const button = (name: string | RegExp) => screen.getByRole('button', { name });

export async function tap(element: Parameters<typeof fireEvent.press>[0]) {
  fireEvent.press(element);
  await settle();
}

export async function moveAppTo(state: AppStateStatus) {
  AppState.currentState = state;
  const { calls } = jest.mocked(AppState.addEventListener).mock;
  await act(async () => calls.forEach(([, listener]) => listener(state)));
}

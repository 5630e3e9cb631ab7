import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { loadAsync } from 'expo-font';
import type { ReactNode } from 'react';
import {
  AccessibilityInfo,
  DeviceEventEmitter,
  Keyboard,
  KeyboardAvoidingView,
  View,
} from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { ICON_FONT, Notice, Screen, Sheet, Text, TextField } from '.';

const INSETS = { top: 47, bottom: 34, left: 0, right: 0 };
const wrapper = ({ children }: { children: ReactNode }) => (
  <SafeAreaInsetsContext value={INSETS}>{children}</SafeAreaInsetsContext>
);

const speech = jest.mocked(AccessibilityInfo.announceForAccessibilityWithOptions);

function saidIn(ms: number) {
  speech.mockClear();
  act(() => jest.advanceTimersByTime(ms));
  return speech.mock.calls.map(([message]) => message);
}

async function moveKeyboard(way: 'Show' | 'Hide', screenY = 500) {
  await act(async () => {
    for (const when of ['Will', 'Did']) {
      DeviceEventEmitter.emit(`keyboard${when}${way}`, { endCoordinates: { screenY } });
    }
  });
}

beforeAll(() => loadAsync(ICON_FONT));
beforeEach(() => jest.useFakeTimers());
afterEach(() => moveKeyboard('Hide'));

describe('a screen reader', () => {
  it('hears a notice once it has stopped changing, and only once', () => {
    render(<Notice tone="wrong" title="Doesn't solve this case" />);
    expect(saidIn(200)).toEqual([]);
    screen.rerender(<Notice tone="right" title="Solves this case" detail="7 moves." />);
    expect(saidIn(2000)).toEqual(['Solves this case. 7 moves.']);
    screen.rerender(<Notice tone="right" title="Solves this case" detail="7 moves." />);
    expect(saidIn(2000)).toEqual([]);
  });

  it("hears live texts and a field's error, and no other text", () => {
    render(
      <>
        <Text>Plain</Text>
        <Text aria-live="off">Silenced</Text>
        <Text aria-live="polite">{3} selected</Text>
        <TextField label="Note" hint="Saved as you type" />
        <TextField label="List name" error="Give the list a name." />
      </>
    );
    expect(saidIn(2000)).toEqual(['3 selected', 'Give the list a name.']);
  });
});

describe('the system keyboard', () => {
  it('covers nothing of a screen that starts under a header', async () => {
    render(<Screen>{null}</Screen>, { wrapper });
    const layout = {
      persist: jest.fn(),
      nativeEvent: { layout: { x: 0, y: 0, width: 390, height: 650 } },
    };
    const [page, body] = [
      screen.UNSAFE_getByType(View),
      screen.UNSAFE_getByType(KeyboardAvoidingView).findByType(View),
    ];
    jest
      .mocked((page.instance as View).measure)
      .mockImplementationOnce(report => report(0, 0, 390, 650, 0, 104));
    fireEvent(page, 'layout', layout);
    fireEvent(body, 'layout', layout);

    await moveKeyboard('Show', 500);
    expect(body.children[0]).toHaveStyle({ paddingBottom: 104 + 650 - 500 });
  });

  it('makes way for a sheet', async () => {
    const dismiss = jest.spyOn(Keyboard, 'dismiss');
    await moveKeyboard('Show');
    render(<Sheet visible title="Library" onClose={jest.fn()} />, { wrapper });
    expect(dismiss).toHaveBeenCalledTimes(1);
  });
});

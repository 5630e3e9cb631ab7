import { act, renderHook } from '@testing-library/react-native';
import fc from 'fast-check';
import difference from 'lodash/difference';
import range from 'lodash/range';

import { useGrowingList } from './useGrowingList';

const PACE = { atOnce: 1, aFrame: 2 };

const grow = <T>(initialProps: T[]) =>
  renderHook((items: T[]) => useGrowingList([...items], PACE), { initialProps });
const nextFrame = () => act(() => jest.advanceTimersToNextTimer());

beforeEach(() => jest.useFakeTimers());

test('a list grows by steps, keeps what is drawn, and is cut short before it is replaced', () => {
  const { result, rerender } = grow([...'abcde']);
  const frames = (count: number) =>
    range(count).map(() => {
      const drawn = result.current.join('');
      nextFrame();
      return drawn;
    });

  expect(frames(3)).toEqual(['a', 'abc', 'abcde']);
  rerender([...'edbafgh']);
  expect(frames(3)).toEqual(['edba', 'edbafg', 'edbafgh']);
  rerender([...'edcbafgh']);
  expect(frames(1)).toEqual(['edcbafgh']);
  rerender([...'xyz']);
  expect(frames(3)).toEqual(['edcb', 'x', 'xyz']);
});

test('however lists follow each other, no frame does much and the last list ends up whole', () => {
  const anyChange = fc.tuple(fc.shuffledSubarray(range(40)), fc.nat(20));
  fc.assert(
    fc.property(fc.array(anyChange, { minLength: 1, maxLength: 4 }), changes => {
      const { result, rerender, unmount } = grow<number>([]);
      const expectLittleFrom = (action: () => void) => {
        const before = result.current;
        action();
        expect(difference(result.current, before).length).toBeLessThanOrEqual(2);
        expect(difference(before, result.current).length).toBeLessThanOrEqual(20);
      };
      for (const [items, frames] of changes) {
        expectLittleFrom(() => rerender(items));
        range(frames).forEach(() => expectLittleFrom(nextFrame));
      }
      range(24).forEach(nextFrame);
      expect(result.current).toEqual(changes.at(-1)![0]);
      unmount();
    }),
    { numRuns: 30 }
  );
});

test('under the same subject, all that is drawn stays however much comes before it', () => {
  const { result, rerender } = renderHook(
    (letters: string) => useGrowingList([...letters], PACE, { subject: 'letters' }).join(''),
    { initialProps: 'xyz' }
  );
  nextFrame();
  rerender('abcdefxyzghi');
  expect(result.current).toBe('abcdefxyz');
});

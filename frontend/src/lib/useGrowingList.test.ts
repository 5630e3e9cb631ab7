import { act, renderHook } from '@testing-library/react-native';

import { useGrowingList } from './useGrowingList';

test('a list grows by steps, and a new subject keeps only what it starts with', () => {
  jest.useFakeTimers();
  const { result, rerender } = renderHook(
    ({ letters, subject }: { letters: string; subject: number }) =>
      useGrowingList([...letters], { atOnce: 1, aFrame: 2 }, subject).join(''),
    { initialProps: { letters: 'abcde', subject: 1 } }
  );
  const step = () => act(() => jest.advanceTimersToNextTimer());

  expect(result.current).toBe('a');
  step();
  expect(result.current).toBe('abc');
  step();
  expect(result.current).toBe('abcde');

  rerender({ letters: 'abde', subject: 1 });
  expect(result.current).toBe('abde');

  rerender({ letters: 'abxyz', subject: 2 });
  expect(result.current).toBe('abx');
  step();
  expect(result.current).toBe('abxyz');
});

import type { Solve, SolveSection } from '@cube-trainer/core';
import { memo, useDeferredValue, type ReactNode } from 'react';
import { View } from 'react-native';

import { Heading, Text } from '@/components/ui';
import { useLatestSolves } from '@/features/times';
import { useGrowingList } from '@/lib/useGrowingList';

import { SolveRow } from './SolveRow';

/** All that count toward the AO12. */
const SHOWN = 12;
const PACE = { atOnce: 3, aFrame: 3 };

const idOf = ({ id }: Solve): string => id;

export function LastSolves({ section }: { section: SolveSection }): ReactNode {
  // The time and the averages come first.
  const solves = useDeferredValue(useLatestSolves(section, SHOWN));
  if (!solves) return null;
  return (
    <>
      <Heading title="Last solves" />
      {solves.length === 0 ? (
        <Text tone="dim">No solves in this section yet. Time one, and it shows here.</Text>
      ) : (
        <Rows solves={solves} />
      )}
    </>
  );
}

const Rows = memo(function Rows({ solves }: { solves: readonly Solve[] }): ReactNode {
  const newestFirst = useGrowingList([...solves].reverse(), PACE, { keyOf: idOf });
  return (
    <View role="list">
      {newestFirst.map(solve => (
        <SolveRow key={solve.id} solve={solve} />
      ))}
    </View>
  );
});

import type { Solve, SolveSection } from '@cube-trainer/core';
import type { ReactNode } from 'react';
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
  const solves = useLatestSolves(section, SHOWN);
  const rows = useGrowingList([...(solves ?? [])].reverse(), PACE, idOf);
  if (!solves) return null;
  return (
    <>
      <Heading title="Last solves" />
      {solves.length === 0 ? (
        <Text tone="dim">No {section} solves yet. Time one, and it shows here.</Text>
      ) : (
        <View role="list">
          {rows.map(solve => (
            <SolveRow key={solve.id} solve={solve} />
          ))}
        </View>
      )}
    </>
  );
}

import {
  formatTime,
  meetsGoal,
  setupMoves,
  solutionFrom,
  type Case,
  type CaseBest,
  type CaseSection,
  type Facelets,
} from '@cube-trainer/core';
import { useCallback, useState, type ReactNode } from 'react';

import { Notice, Text } from '@/components/ui';
import { AlgorithmText, CaseRoute, useCaseView, usePreferred } from '@/features/algorithms';
import { CubeScreen, useCountsAsSmart } from '@/features/smart-cube';
import { recordCaseBest, useCaseBest, useStandingBests } from '@/features/times';

import { CaseCard } from './components/CaseCard';
import { GuidedSolveView } from './components/GuidedSolveView';
import { UnsavedNote } from './components/UnsavedNote';
import { useGuidedSolve } from './hooks/useGuidedSolve';

const PREREQUISITES: Record<CaseSection, string> = {
  F2L: 'Solve the first two layers first',
  OLL: 'Solve two layers and the top face first',
  PLL: 'Solve the cube first',
};

export function CasePracticeScreen(): ReactNode {
  return (
    <CaseRoute>
      {cubeCase => (
        <CubeScreen title="Case Practice" subtitle={cubeCase.title}>
          <Practice key={cubeCase.id} cubeCase={cubeCase} />
          <Reference cubeCase={cubeCase} />
          <UnsavedNote />
        </CubeScreen>
      )}
    </CaseRoute>
  );
}

function Practice({ cubeCase }: { cubeCase: Case }): ReactNode {
  const { id, section } = cubeCase;
  const counts = useCountsAsSmart();
  const [last, setLast] = useState<{ timeMs: number; newBest?: CaseBest }>();
  const [newBest] = useStandingBests([last?.newBest]);

  const solve = useGuidedSolve({
    scramble: setupMoves(useCaseView(cubeCase)),
    goal: useCallback((facelets: Facelets) => meetsGoal(facelets, section), [section]),
    onStart: () => setLast(undefined),
    onSolved({ timeMs }) {
      setLast({ timeMs, newBest: counts ? recordCaseBest(id, 'smartcube', timeMs) : undefined });
      solve.retry();
    },
  });

  return (
    <>
      {last && (
        <Notice
          tone="right"
          title={`${newBest ? 'New best:' : 'Solved in'} ${formatTime(last.timeMs)}`}
        />
      )}
      <GuidedSolveView
        solve={solve}
        title="Set up the case"
        prerequisite={PREREQUISITES[section]}
        onStartOver={solve.retry}
      />
    </>
  );
}

function Reference({ cubeCase }: { cubeCase: Case }): ReactNode {
  const solution = solutionFrom(useCaseView(cubeCase), usePreferred(cubeCase).moves);
  const bestMs = useCaseBest(cubeCase.id, 'smartcube');
  return (
    <CaseCard cubeCase={cubeCase}>
      <AlgorithmText solution={solution} />
      <Text variant="caption" tone="dim">
        {bestMs === undefined ? 'No best time yet' : `Best ${formatTime(bestMs)}`}
      </Text>
    </CaseCard>
  );
}

import type { Case } from '@cube-trainer/core';
import type { ReactNode } from 'react';

import { Pager, ProgressRing } from '@/components/study';
import { useLearnedCount } from '@/features/favorites';
import { useCaseTrail } from '@/lib/caseTrail';

import { switchToCase } from '../navigation';

/** Walks the list that the user came from, and shows how much of it is learned. */
export function CasePager({ cubeCase }: { cubeCase: Case }): ReactNode {
  const trail = useCaseTrail(cubeCase);
  const learned = useLearnedCount(trail.map(({ id }) => id));
  if (trail.length === 1) return null;
  const index = trail.indexOf(cubeCase);
  const [previous, next] = [trail[index - 1], trail[index + 1]].map(
    (other, way) =>
      other && {
        label: other.name,
        spoken: `${way === 0 ? 'Previous' : 'Next'} case: ${other.title}`,
        onPress: () => switchToCase(other.id),
      }
  );
  return (
    <Pager
      previous={previous}
      next={next}
      title={cubeCase.title}
      page={index + 1}
      pages={trail.length}
    >
      {learned > 0 && (
        <ProgressRing
          icon="check"
          share={learned / trail.length}
          label={`${learned} of ${trail.length} learned`}
        />
      )}
    </Pager>
  );
}

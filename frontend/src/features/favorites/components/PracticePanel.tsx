import { isQuizCase } from '@cube-trainer/core/quiz';
import { router } from 'expo-router';
import { memo, type ReactNode, type RefObject } from 'react';

import { ActionPanel, Button, showToast } from '@/components/ui';
import { useLatest } from '@/lib/useLatest';

import { useLearnedCount } from '../hooks/useMarks';
import { isStarred } from '../records/stars';

/** The ways to practice the cases on screen. */
export function PracticePanel({ caseIds }: { caseIds: readonly string[] }): ReactNode {
  const toLearn = caseIds.length - useLearnedCount(caseIds);
  return (
    <ActionPanel
      title={caseIds.length === 1 ? 'Practice this one' : `Practice these ${caseIds.length}`}
      detail={toLearn === 0 ? 'All learned' : `${toLearn} still to learn`}
    >
      <Ways caseIdsRef={useLatest(caseIds)} />
    </ActionPanel>
  );
}

const Ways = memo(function Ways({
  caseIdsRef,
}: {
  caseIdsRef: RefObject<readonly string[]>;
}): ReactNode {
  // A row that is on its way out is left behind.
  const staying = (): string[] => caseIdsRef.current.filter(isStarred);
  const params = (): { cases: string } => ({ cases: staying().join() });
  const startQuiz = (): void => {
    if (staying().some(isQuizCase)) router.dismissTo({ pathname: '/quiz', params: params() });
    else showToast('The quiz needs an OLL or PLL case, and this list has none');
  };
  return (
    <>
      <Button
        kind="white"
        label="Review"
        onPress={() => router.navigate({ pathname: '/review', params: params() })}
      />
      <Button kind="outline" label="Quiz" onPress={startQuiz} />
    </>
  );
});

import { useCallback, useState, type ReactNode } from 'react';

import { Screen } from '@/components/ui';
import { ignoreSecondTap } from '@/lib/doubleTap';

import { RoundView } from './components/RoundView';
import { Setup } from './components/Setup';
import { useCaseChoice } from './hooks/useCaseChoice';
import { useLinkedCases } from './hooks/useLinkedCases';
import { drawRound, type Round } from './round';

export function QuizScreen(): ReactNode {
  const choice = useCaseChoice();
  const [round, setRound] = useState<Round>();
  const start = useCallback((caseIds: readonly string[]) => {
    // A choice may come to stand where the button was.
    ignoreSecondTap();
    setRound(drawRound(caseIds));
  }, []);
  useLinkedCases(start);

  return (
    <Screen>
      {round ? (
        <RoundView
          key={round.id}
          caseIds={round.caseIds}
          onRestart={() => start(round.caseIds)}
          onLeave={() => setRound(undefined)}
        />
      ) : (
        <Setup choice={choice} onStart={start} />
      )}
    </Screen>
  );
}

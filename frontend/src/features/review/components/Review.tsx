import { getCase } from '@cube-trainer/core';
import { useRef, useState, type ReactNode } from 'react';
import type { View } from 'react-native';

import { NowShowing } from '@/components/study';
import { Chip, IconButton, Screen, TitleBar } from '@/components/ui';
import { ignoreSecondTap } from '@/lib/doubleTap';
import { goBack } from '@/lib/goBack';
import { haptics } from '@/lib/haptics';
import { moveFocus } from '@/lib/moveFocus';

import { arrange, miss, pass, reveal, startRound, type Round } from '../round';
import { Answer } from './Answer';
import { Footer } from './Footer';
import { Progress } from './Progress';
import { Question } from './Question';
import { Summary } from './Summary';

const leave = (): void => goBack('/favorites');

const restart = ({ caseIds, shuffled }: Round): Round => startRound(caseIds, shuffled);

function titleOf({ queue: [caseId], revealed }: Round): string {
  if (caseId === undefined) return 'the summary';
  return revealed ? getCase(caseId).title : 'the next case';
}

export function Review({ caseIds }: { caseIds: readonly string[] }): ReactNode {
  const [round, setRound] = useState(() => startRound(caseIds));
  const { queue, revealed, shuffled } = round;
  const [caseId] = queue;
  const done = caseIds.length - queue.length;

  const mainButton = useRef<View>(null);
  const act = (step: typeof pass, feedback: () => void) => (): void => {
    ignoreSecondTap();
    moveFocus(mainButton);
    feedback();
    setRound(step(round));
  };

  return (
    <Screen>
      <TitleBar
        title="Review"
        subtitle={caseId && `${done + 1} of ${caseIds.length}`}
        leading={<IconButton icon="x" label="End the review" onPress={leave} />}
      >
        {queue.length > 1 && (
          <Chip
            capped
            icon="shuffle"
            label="Shuffle"
            selected={shuffled}
            onPress={() => setRound(arrange(round, !shuffled))}
          />
        )}
      </TitleBar>
      <Progress done={done} total={caseIds.length} />
      {caseId === undefined ? (
        <Summary
          round={round}
          mainButton={mainButton}
          onRestart={act(restart, haptics.tick)}
          onLeave={leave}
        />
      ) : (
        <>
          {revealed ? (
            <Answer cubeCase={getCase(caseId)} />
          ) : (
            <Question cubeCase={getCase(caseId)} onReveal={act(reveal, haptics.tick)} />
          )}
          <Footer
            ref={mainButton}
            other={
              revealed && { label: 'Again', icon: 'rotate-ccw', onPress: act(miss, haptics.tick) }
            }
            main={
              revealed
                ? { label: 'Got it', icon: 'check', onPress: act(pass, haptics.success) }
                : { label: 'Show the algorithm', icon: 'eye', onPress: act(reveal, haptics.tick) }
            }
          />
        </>
      )}
      <NowShowing title={titleOf(round)} />
    </Screen>
  );
}

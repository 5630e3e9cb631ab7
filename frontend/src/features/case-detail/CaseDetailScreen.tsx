import type { Case, Moves } from '@cube-trainer/core';
import { useCallback, useRef, useState, type ReactNode } from 'react';
import type { View } from 'react-native';

import { StudyLayout, useStudyScroll } from '@/components/study';
import { Card, Screen, SwitchRow } from '@/components/ui';
import { CaseRoute, preferAlgorithm, useCaseView, type Algorithm } from '@/features/algorithms';
import { ListSheet } from '@/features/favorites';
import { PlayerPanel } from '@/features/playback';
import { haptics } from '@/lib/haptics';
import { moveFocus } from '@/lib/moveFocus';
import { useAfterFirstFrame } from '@/lib/useAfterFirstFrame';

import { AlgorithmList } from './components/AlgorithmList';
import { CaseExplanation } from './components/CaseExplanation';
import { CaseFacts } from './components/CaseFacts';
import { CasePager } from './components/CasePager';
import { CaseProgress } from './components/CaseProgress';
import { CaseSetup } from './components/CaseSetup';
import { CaseTitleBar } from './components/CaseTitleBar';
import { useCasePlayback } from './hooks/useCasePlayback';
import { switchToCase } from './navigation';

export function CaseDetailScreen(): ReactNode {
  return <CaseRoute>{cubeCase => <CaseDetail cubeCase={cubeCase} />}</CaseRoute>;
}

function CaseDetail({ cubeCase }: { cubeCase: Case }): ReactNode {
  const [leftSlot, setLeftSlot] = useState(false);
  const [listsOpen, setListsOpen] = useState(false);
  const [typingNote, setTypingNote] = useState(false);
  const hasSlot = cubeCase.section === 'F2L';
  const view = useCaseView(cubeCase, hasSlot && leftSlot);
  const { player, shownId, solution, show, demonstrate } = useCasePlayback(view);
  const scroll = useStudyScroll();
  const cubeIsUp = useAfterFirstFrame({ interruptible: true });

  const play = useCallback(
    (algorithm: Algorithm) => {
      show(algorithm, { play: true });
      scroll.toCube();
    },
    [scroll, show]
  );
  const prefer = useCallback(
    (algorithm: Algorithm) => {
      haptics.tick();
      preferAlgorithm(cubeCase.id, algorithm.id);
      show(algorithm, { play: false });
    },
    [cubeCase, show]
  );
  const watch = useCallback(
    (moves: Moves) => {
      demonstrate(moves);
      scroll.toCube();
    },
    [demonstrate, scroll]
  );
  const openMirror = (mirror: Case): void => {
    switchToCase(mirror.id);
    scroll.toTop();
  };
  const progress = useRef<View>(null);
  const showProgress = (): void => {
    moveFocus(progress);
    scroll.toEnd();
  };
  const openLists = (): void => setListsOpen(true);

  return (
    <Screen>
      <CaseTitleBar
        view={view}
        solution={solution}
        onOpenLists={openLists}
        onShowProgress={showProgress}
      />
      <StudyLayout
        scroll={scroll}
        cube={<PlayerPanel player={player} fromLeft={view.mirrored} />}
        // The note comes last, so this keeps it above the keyboard.
        onResize={() => typingNote && scroll.toEnd()}
      >
        {cubeIsUp && hasSlot && (
          <Card flush>
            <SwitchRow
              label="Mirror to the left slot"
              detail={leftSlot ? 'Variants are still written for the right slot' : undefined}
              value={leftSlot}
              onChange={setLeftSlot}
            />
          </Card>
        )}
        {cubeIsUp && (
          <>
            <AlgorithmList
              key={cubeCase.id}
              view={view}
              shownId={shownId}
              onPlay={play}
              onPrefer={prefer}
              onSaved={scroll.toPart}
            />
            <CaseExplanation view={view} onWatch={watch} />
            <CaseSetup view={view} />
            <CaseFacts cubeCase={cubeCase} onOpenMirror={openMirror} />
            <CaseProgress
              ref={progress}
              caseId={cubeCase.id}
              onOpenLists={openLists}
              onTyping={setTypingNote}
            />
          </>
        )}
      </StudyLayout>
      {cubeIsUp && <CasePager cubeCase={cubeCase} />}
      {listsOpen && (
        <ListSheet caseIds={[cubeCase.id]} visible onClose={() => setListsOpen(false)} />
      )}
    </Screen>
  );
}

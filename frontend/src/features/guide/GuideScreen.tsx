import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Pager, ProgressRing, useStudyScroll } from '@/components/study';
import { Screen, TitleBar } from '@/components/ui';
import { useTextScale } from '@/theme';

import { Contents } from './components/Contents';
import { ExampleLesson } from './components/ExampleLesson';
import { MoveLesson } from './components/MoveLesson';
import { CHAPTERS, LESSONS, type Lesson } from './content';
import { useLesson } from './hooks/useLesson';

export function GuideScreen(): ReactNode {
  const lesson = useLesson();
  const chapter = CHAPTERS.find(({ lessons }) => lessons.includes(lesson))!;
  const index = LESSONS.indexOf(lesson);
  const scroll = useStudyScroll();
  const roomForRing = useTextScale() === 1;

  const open = ({ id }: Lesson): void => {
    router.setParams({ lesson: id });
    scroll.toTop();
  };
  const [previous, next] = [LESSONS[index - 1], LESSONS[index + 1]].map((other, way) => {
    const label = way === 0 ? 'Previous' : 'Next';
    return (
      other && { label, spoken: `${label} lesson: ${other.title}`, onPress: () => open(other) }
    );
  });

  return (
    <Screen>
      <TitleBar title={lesson.title} subtitle={`Learn CFOP · ${chapter.name}`}>
        <Contents current={lesson} onOpen={open} />
      </TitleBar>
      {'examples' in lesson ? (
        <ExampleLesson lesson={lesson} examples={lesson.examples} scroll={scroll} />
      ) : (
        <MoveLesson lesson={lesson} families={lesson.families} scroll={scroll} />
      )}
      <Pager
        previous={previous}
        next={next}
        title={lesson.title}
        page={index + 1}
        pages={LESSONS.length}
      >
        {roomForRing && (
          <ProgressRing
            icon="book-open"
            share={(index + 1) / LESSONS.length}
            label={`Lesson ${index + 1} of ${LESSONS.length}`}
          />
        )}
      </Pager>
    </Screen>
  );
}

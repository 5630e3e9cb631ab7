import { formatTime } from '@cube-trainer/core';
import { useCallback, useRef, useState, type ReactNode } from 'react';
import {
  AccessibilityInfo,
  StyleSheet,
  type LayoutChangeEvent,
  type ScrollView,
} from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

import { Column, Text } from '@/components/ui';
import { RunningClock } from '@/features/times';
import { haptics } from '@/lib/haptics';
import { space } from '@/theme';

import { useTimeOnShow } from '../hooks/useTimeOnShow';
import { drawQuestion, recordAnswer, type Answer } from '../round';
import { CasePanel } from './CasePanel';
import { ChoiceRow, type Mark } from './ChoiceRow';

interface Props {
  caseId: string;
  position: string;
  answer: Answer | undefined;
  onAnswer: (answer: Answer) => void;
  onEnd: () => void;
}

const verdictOn = ({ correct, cubeCase }: Answer): string =>
  `${correct ? 'Right' : 'Wrong'} · ${cubeCase.title}`;

export function QuestionView({ caseId, position, answer, onAnswer, onEnd }: Props): ReactNode {
  const [question] = useState(() => drawQuestion(caseId));
  const readTime = useTimeOnShow();
  // Two taps can arrive before `answer` does.
  const answered = useRef(false);
  const column = useRef<ScrollView>(null);
  const rightChoiceY = useRef(0);
  const animated = !useReducedMotion();

  const choose = useCallback(
    (index: number): void => {
      if (answered.current) return;
      answered.current = true;
      const given = recordAnswer(question, index, readTime());
      haptics[given.correct ? 'success' : 'error']();
      AccessibilityInfo.announceForAccessibility(verdictOn(given));
      // With large text the right choice may be out of sight.
      if (!given.correct)
        column.current?.scrollTo({ y: rightChoiceY.current - space.sm, animated });
      onAnswer(given);
    },
    [animated, onAnswer, question, readTime]
  );

  const noteRightChoice = ({ nativeEvent }: LayoutChangeEvent): void => {
    rightChoiceY.current = nativeEvent.layout.y;
  };

  const markOf = (index: number): Mark | undefined => {
    if (answer && index === question.rightIndex) return 'right';
    return index === answer?.chosenIndex ? 'wrong' : undefined;
  };

  return (
    <Column ref={column} contentContainerStyle={styles.column}>
      <CasePanel cubeCase={question.cubeCase} onEnd={onEnd}>
        <Text variant="label" tone="dim">
          {position}
        </Text>
        {answer ? (
          <>
            <Text variant="figure">{formatTime(answer.timeMs)}</Text>
            <Text role="alert" variant="label" center tone={answer.correct ? 'right' : 'wrong'}>
              {verdictOn(answer)}
            </Text>
          </>
        ) : (
          <>
            <RunningClock variant="figure" read={readTime} />
            <Text variant="caption" tone="dim">
              Which solves it?
            </Text>
          </>
        )}
      </CasePanel>
      {question.choices.map((moves, index) => (
        <ChoiceRow
          key={index}
          index={index}
          moves={moves}
          mark={markOf(index)}
          onLayout={index === question.rightIndex ? noteRightChoice : undefined}
          onChoose={choose}
        />
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({
  column: { gap: space.sm, paddingBottom: space.sm },
});

import { useCallback, useEffect, useState, type ReactNode } from 'react';

import { useOnShow } from '@/lib/useOnShow';

import type { Answer } from '../round';
import { QuestionView } from './QuestionView';
import { Summary } from './Summary';

/** A miss stays long enough to read the right algorithm. */
const FEEDBACK_MS = { right: 900, wrong: 2500 };

interface Props {
  caseIds: readonly string[];
  onRestart: () => void;
  onLeave: () => void;
}

export function RoundView({ caseIds, onRestart, onLeave }: Props): ReactNode {
  const [index, setIndex] = useState(0);
  const [answers, setAnswers] = useState<readonly Answer[]>([]);
  const onShow = useOnShow();
  const caseId = caseIds[index];
  const answer = answers[index];
  const addAnswer = useCallback((given: Answer) => setAnswers(earlier => [...earlier, given]), []);

  useEffect(() => {
    if (!answer || !onShow) return;
    const delay = answer.correct ? FEEDBACK_MS.right : FEEDBACK_MS.wrong;
    const timeout = setTimeout(() => setIndex(index + 1), delay);
    return () => clearTimeout(timeout);
  }, [answer, index, onShow]);

  return caseId ? (
    <QuestionView
      key={index}
      caseId={caseId}
      position={`${index + 1} of ${caseIds.length}`}
      answer={answer}
      onAnswer={addAnswer}
      onEnd={answers.length > 0 ? () => setIndex(caseIds.length) : onLeave}
    />
  ) : (
    <Summary answers={answers} onRestart={onRestart} onLeave={onLeave} />
  );
}

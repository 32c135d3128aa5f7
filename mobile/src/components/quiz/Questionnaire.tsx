import { personOf, withAnswers, type Profile } from '@rumo/core';
import { useEffect, type ReactElement } from 'react';
import { useContent } from '@/hooks/useContent';
import { useCrsRules } from '@/hooks/useCrsRules';
import { onHardwareBack } from '@/lib/hardwareBack';
import { useTranslation } from '@/lib/i18n';
import { applicableSteps, type QuizStep } from './flow';
import { QuizContext } from './question';

export interface QuizProgress {
  step: number;
  answers: Profile;
}

interface QuestionnaireProps {
  steps: readonly QuizStep[];
  progress: QuizProgress;
  onProgress: (progress: QuizProgress) => void;
  finishLabel: string;
  skipLabel: string;
  onFinish: (answers: Profile) => void;
  /** What going back from the first question does, if anything. */
  onLeave: (() => void) | false;
}

/** Asks, one at a time, the steps that apply to the answers so far. */
export function Questionnaire(props: QuestionnaireProps): ReactElement | null {
  const { steps, progress, onProgress, finishLabel, skipLabel, onFinish, onLeave } = props;
  const { t } = useTranslation();
  const rules = useCrsRules();
  const { nocVersion } = useContent();
  const { answers } = progress;
  const applicable = applicableSteps(steps, answers, rules);
  const position = Math.min(progress.step, applicable.length - 1);
  const back = position > 0 ? (): void => onProgress({ answers, step: position - 1 }) : onLeave;
  useEffect(() => (back ? onHardwareBack(back) : undefined));

  const current = applicable[position];
  if (!current) return null;
  const { id, who, Question } = current;

  function changed(changes: Profile): Profile {
    const setsCode = changes.nocCode ?? changes.jobOfferNoc ?? changes.canadianJobs?.[0];
    return { ...withAnswers(answers, who, changes), ...(setsCode && { nocVersion }) };
  }

  function next(changes: Profile = {}): void {
    const updated = changed(changes);
    if (position + 1 < applicableSteps(steps, updated, rules).length)
      onProgress({ answers: updated, step: position + 1 });
    else onFinish(updated);
  }

  const nextLabel = position === applicable.length - 1 ? finishLabel : t('continue');
  return (
    <QuizContext value={{ who, position, total: applicable.length, nextLabel, skipLabel, back, next }}>
      <Question
        key={`${who}.${id}`}
        who={who}
        person={personOf(answers, who)}
        profile={answers}
        rules={rules}
        answer={(changes) => onProgress({ answers: changed(changes), step: position })}
      />
    </QuizContext>
  );
}

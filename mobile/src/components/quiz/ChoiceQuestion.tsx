import type { Profile } from '@rumo/core';
import type { ReactElement, ReactNode } from 'react';
import { ChoiceList, type Option } from '@/components/forms/ChoiceList';
import { useTranslation } from '@/lib/i18n';
import { QuestionFrame } from './QuestionFrame';

interface ChoiceQuestionProps<Value> {
  title: string;
  ruleId?: string;
  options: readonly Option<Value>[];
  value: Value | undefined;
  /** The answers that a choice stands for. Skipping passes undefined. */
  answersFor: (value: Value | undefined) => Profile;
  answer: (changes: Profile) => void;
  children?: ReactNode;
}

export function ChoiceQuestion<Value>(props: ChoiceQuestionProps<Value>): ReactElement {
  const { title, ruleId, options, value, answersFor, answer, children } = props;
  return (
    <QuestionFrame title={title} ruleId={ruleId} answered={value !== undefined} skipped={answersFor(undefined)}>
      <ChoiceList label={title} options={options} value={value} onChange={(chosen) => answer(answersFor(chosen))} />
      {children}
    </QuestionFrame>
  );
}

export function useYesNoOptions(): Option<boolean>[] {
  const { t } = useTranslation('quiz');
  return [
    { value: false, title: t('no') },
    { value: true, title: t('yes') },
  ];
}

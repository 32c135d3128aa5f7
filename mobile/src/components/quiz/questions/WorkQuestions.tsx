import { EARLIER_YEARS, isSkilled, occupationChange, RECENT_YEARS, teerOf } from '@rumo/core';
import type { ReactElement } from 'react';
import { OccupationPicker } from '@/components/occupation/OccupationPicker';
import { Notice } from '@/components/primitives/Notice';
import { useTranslation } from '@/lib/i18n';
import { ChoiceQuestion, useYesNoOptions } from '../ChoiceQuestion';
import { NumberQuestion } from '../NumberQuestion';
import type { QuestionProps } from '../question';
import { QuestionFrame } from '../QuestionFrame';

function UnskilledNotice({ person: { nocCode }, rules }: Pick<QuestionProps, 'person' | 'rules'>): ReactElement | null {
  const { t } = useTranslation('quiz');
  if (!nocCode || isSkilled(nocCode, rules.table)) return null;
  return <Notice kind="warning" message={t('occupation.unskilled', { teer: teerOf(nocCode) })} />;
}

export function OccupationQuestion({ who, person, rules, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <QuestionFrame
      title={t(`occupation.${who}`)}
      ruleId="noc.teer"
      answered={Boolean(person.nocCode)}
      skipped={occupationChange(person, null)}
    >
      <OccupationPicker code={person.nocCode} onChange={(code) => answer(occupationChange(person, code))} />
      <UnskilledNotice person={person} rules={rules} />
    </QuestionFrame>
  );
}

export function RecentWorkQuestion({ who, person, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const max = RECENT_YEARS * 12;
  return (
    <NumberQuestion
      title={t(`occupationMonths.${who}`, { years: RECENT_YEARS })}
      ruleId="category.selection"
      label={t('occupationMonths.label')}
      hint={t('occupationMonths.hint', { max })}
      range={{ min: 0, max }}
      value={person.occupationMonthsRecent}
      answersFor={(months) => ({
        occupationMonthsRecent: months,
        ...(months !== person.occupationMonthsRecent && { occupationMonthsEarlier: undefined }),
      })}
      answer={answer}
    />
  );
}

export function EarlierWorkQuestion({ who, person, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const recent = person.occupationMonthsRecent;
  return (
    <NumberQuestion
      title={t(`occupationMonths.${who}`, { years: EARLIER_YEARS })}
      label={t('occupationMonths.label')}
      hint={t('occupationMonths.including', { years: RECENT_YEARS })}
      range={{ min: recent ?? 0, max: (recent ?? RECENT_YEARS * 12) + (EARLIER_YEARS - RECENT_YEARS) * 12 }}
      value={person.occupationMonthsEarlier}
      answersFor={(occupationMonthsEarlier) => ({ occupationMonthsEarlier })}
      answer={answer}
    />
  );
}

export function ContinuousYearQuestion({ who, person, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <ChoiceQuestion
      title={t(`continuousYear.${who}`)}
      ruleId="fsw.work"
      options={useYesNoOptions()}
      value={person.hasContinuousYear}
      answersFor={(hasContinuousYear) => ({ hasContinuousYear })}
      answer={answer}
    />
  );
}

export function ForeignWorkQuestion({ who, person, rules, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const max = rules.table.qualifyingWork.withinYears;
  return (
    <NumberQuestion
      title={t(`foreignWork.${who}`)}
      ruleId={rules.table.foreignWorkWithLanguage.ruleId}
      footnoteRuleId="work.self-employed"
      label={t('foreignWork.label')}
      range={{ min: 0, max }}
      error={t('foreignWork.error', { max })}
      value={person.foreignWorkYears}
      answersFor={(foreignWorkYears) => ({ foreignWorkYears })}
      answer={answer}
    >
      <UnskilledNotice person={person} rules={rules} />
    </NumberQuestion>
  );
}

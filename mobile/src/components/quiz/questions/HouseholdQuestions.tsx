import { findRule, MARITAL_STATUSES, type Profile } from '@rumo/core';
import type { ReactElement } from 'react';
import { useTranslation } from '@/lib/i18n';
import { ChoiceQuestion } from '../ChoiceQuestion';
import type { QuestionProps } from '../question';

export function MaritalQuestion({ profile, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <ChoiceQuestion
      title={t('marital.title')}
      ruleId="family.common-law"
      options={MARITAL_STATUSES.map((value) => ({ value, title: t(`marital.${value}`) }))}
      value={profile.maritalStatus}
      answersFor={(maritalStatus) => ({ maritalStatus })}
      answer={answer}
    />
  );
}

const SPOUSE_PLANS = ['coming', 'staying', 'canadian'] as const;

function spousePlanOf({ spouseAccompanying, spouseIsCanadian }: Profile): (typeof SPOUSE_PLANS)[number] | undefined {
  if (spouseIsCanadian) return 'canadian';
  if (spouseAccompanying === undefined) return undefined;
  return spouseAccompanying ? 'coming' : 'staying';
}

export function SpouseComingQuestion({ profile, rules, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <ChoiceQuestion
      title={t('spouseComing.title')}
      ruleId={rules.table.blocks.spouse.ruleId}
      options={SPOUSE_PLANS.map((value) => ({ value, title: t(`spouseComing.${value}`) }))}
      value={spousePlanOf(profile)}
      answersFor={(plan) => ({
        spouseAccompanying: plan && plan === 'coming',
        spouseIsCanadian: plan && plan === 'canadian',
      })}
      answer={answer}
    />
  );
}

type Relative = 'none' | 'sibling' | 'other';

function relativeOf({ siblingInCanada, relativeInCanada }: Profile): Relative | undefined {
  if (siblingInCanada) return 'sibling';
  if (relativeInCanada === undefined) return undefined;
  return relativeInCanada ? 'other' : 'none';
}

export function SiblingQuestion({ profile, rules, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const hintOf = (ruleId: string): string | undefined => findRule(rules.content, ruleId)?.hintPt;
  return (
    <ChoiceQuestion<Relative>
      title={t('sibling.title')}
      options={[
        { value: 'none', title: t('no') },
        { value: 'sibling', title: t('sibling.sibling'), hint: hintOf(rules.table.sibling.ruleId) },
        { value: 'other', title: t('sibling.other'), hint: hintOf('fsw.grid.relative') },
      ]}
      value={relativeOf(profile)}
      answersFor={(relative) => ({
        siblingInCanada: relative && relative === 'sibling',
        relativeInCanada: relative && relative === 'other',
      })}
      answer={answer}
    />
  );
}

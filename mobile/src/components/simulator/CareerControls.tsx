import { EDUCATION_LEVELS, EDUCATION_NAMES, hasJobOffer, wageLevelOf, type Simulation } from '@rumo/core';
import type { ReactElement } from 'react';
import { Card } from '@/components/primitives/Card';
import { Notice } from '@/components/primitives/Notice';
import { RowGroup } from '@/components/primitives/RowGroup';
import { StepSlider } from '@/components/primitives/StepSlider';
import { Text } from '@/components/primitives/Text';
import { Toggle } from '@/components/primitives/Toggle';
import { editAnswer } from '@/lib/editAnswer';
import { useTranslation } from '@/lib/i18n';
import type { ControlProps } from './controls';

const EXTRA_YEARS = [0, 1, 2, 3, 4, 5];

export function StudyAndWorkControls({
  profile,
  choices,
  choose,
  simulation,
}: ControlProps & { simulation: Simulation }): ReactElement {
  const { t } = useTranslation('simulator');
  const { ageing, score } = simulation;
  const education = choices.education ?? profile.education;
  return (
    <Card>
      <StepSlider
        label={t('education')}
        values={EDUCATION_LEVELS}
        value={education ?? 'none'}
        moved={education !== profile.education}
        describe={(level) => EDUCATION_NAMES[level]}
        onChange={(level) => choose({ education: level })}
      />
      {(['foreignYears', 'canadianYears'] as const).map((key) => (
        <StepSlider
          key={key}
          label={t(key)}
          values={EXTRA_YEARS}
          value={choices[key] ?? 0}
          moved={Boolean(choices[key])}
          describe={(count) => (count === 0 ? t('noYears') : t('years', { count }))}
          onChange={(years) => choose({ [key]: years })}
        />
      ))}
      {ageing && (
        <Text variant="footnote" testID="age-cost" aria-live="polite">
          {t(ageing.cost > 0 ? 'ageCost' : 'noAgeCost', { ...ageing, total: score.total - ageing.cost })}
        </Text>
      )}
    </Card>
  );
}

export function OccupationControls({ profile, rules, choices, choose }: ControlProps): ReactElement {
  const { t } = useTranslation('simulator');
  const { nocCode, jobOfferNoc } = profile;
  if (!nocCode) {
    return (
      <Notice
        message={t('needsOccupation')}
        action={{ label: t('chooseOccupation'), onPress: () => editAnswer('occupation') }}
      />
    );
  }
  const isHighWage = (code: string): boolean =>
    Boolean(rules.table.highWage && wageLevelOf(rules.table.highWage, code));
  const offered = jobOfferNoc ?? nocCode;
  return (
    <RowGroup>
      {Boolean(choices.canadianYears) && isHighWage(nocCode) && (
        <Toggle
          title={t('bonus')}
          hint={t('bonusHint', { code: nocCode })}
          value={choices.highWageBonus ?? false}
          onChange={(highWageBonus) => choose({ highWageBonus })}
        />
      )}
      <Toggle
        title={t('offer')}
        hint={t(isHighWage(offered) ? 'offerHint' : 'offerUnlisted', { code: offered })}
        value={choices.jobOffer ?? hasJobOffer(profile) ?? false}
        onChange={(jobOffer) => choose({ jobOffer })}
      />
    </RowGroup>
  );
}

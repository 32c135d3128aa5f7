import { hasJobOffer, PROVINCE_CODES, PROVINCE_NAMES, wageLevelOf, type Person } from '@rumo/core';
import type { ReactElement } from 'react';
import { OccupationPicker } from '@/components/occupation/OccupationPicker';
import { Text } from '@/components/primitives/Text';
import { useTranslation } from '@/lib/i18n';
import { ChoiceQuestion, useYesNoOptions } from '../ChoiceQuestion';
import type { QuestionProps } from '../question';

const SENIOR_MANAGEMENT_GROUP = '00';

function offerIn(jobOfferNoc: string): Person {
  return { jobOfferNoc, jobOfferTeer: jobOfferNoc.startsWith(SENIOR_MANAGEMENT_GROUP) ? 'teer0major' : 'other' };
}

export function JobOfferQuestion({ who, person, rules, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const { jobOfferNoc } = person;
  const { highWage } = rules.table;
  const hasOffer = hasJobOffer(person);
  const level = highWage && jobOfferNoc ? wageLevelOf(highWage, jobOfferNoc) : undefined;
  return (
    <ChoiceQuestion
      title={t(`jobOffer.${who}`)}
      ruleId="crs.high-wage.offer-terms"
      options={useYesNoOptions()}
      value={hasOffer}
      answersFor={(has) => ({
        jobOfferNoc: undefined,
        jobOfferProvince: undefined,
        jobOfferTeer: has === undefined ? undefined : has ? 'other' : 'none',
      })}
      answer={answer}
    >
      {hasOffer && (
        <OccupationPicker code={jobOfferNoc} onChange={(code) => answer(offerIn(code))}>
          {highWage && (
            <Text variant="footnote" tone="secondary">
              {level ? t('jobOffer.listed', { level: level.name }) : t('jobOffer.unlisted')}
            </Text>
          )}
        </OccupationPicker>
      )}
    </ChoiceQuestion>
  );
}

export function JobOfferProvinceQuestion({ person, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <ChoiceQuestion
      title={t('jobOffer.province')}
      options={PROVINCE_CODES.map((value) => ({ value, title: PROVINCE_NAMES[value] }))}
      value={person.jobOfferProvince}
      answersFor={(jobOfferProvince) => ({ jobOfferProvince })}
      answer={answer}
    />
  );
}

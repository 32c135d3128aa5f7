import { zodResolver } from '@hookform/resolvers/zod';
import {
  CANADIAN_STUDY,
  CANADIAN_STUDY_NAMES,
  EDUCATION_LEVELS,
  EDUCATION_NAMES,
  formatDate,
  type Person,
} from '@rumo/core';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import { ChoiceList } from '@/components/forms/ChoiceList';
import { DateField } from '@/components/forms/DateField';
import { useContent } from '@/hooks/useContent';
import { optionalPastDateField } from '@/lib/fields';
import { useTranslation } from '@/lib/i18n';
import { ChoiceQuestion, useYesNoOptions } from '../ChoiceQuestion';
import type { QuestionProps } from '../question';
import { QuestionFrame, useQuizControls } from '../QuestionFrame';
import { estimatedEducation } from './DiplomasQuestion';

export function EducationSourceQuestion({ who, person, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const estimate = estimatedEducation(useContent().diplomas, person.diplomas);
  return (
    <ChoiceQuestion<NonNullable<Person['educationSource']>>
      title={t(`educationSource.${who}`)}
      ruleId="education.eca"
      options={[
        { value: 'diplomas', title: t('educationSource.diplomas'), hint: t('educationSource.diplomasHint') },
        { value: 'eca', title: t('educationSource.eca') },
        { value: 'canadian', title: t('educationSource.canadian'), hint: t('educationSource.canadianHint') },
      ]}
      value={person.educationSource}
      // The estimate is dropped, so that it can never pass for the report's own result.
      answersFor={(educationSource = 'diplomas') => ({
        ...estimate,
        educationSource,
        ...(educationSource !== 'diplomas' && { education: undefined }),
      })}
      answer={answer}
    />
  );
}

export function EducationLevelQuestion({ person, rules, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const { next } = useQuizControls();
  const { diplomas } = useContent();
  const hasEca = person.educationSource === 'eca';
  const title = hasEca ? t('educationLevel.eca') : t('educationLevel.canadian');
  const ecaIssuedOn = optionalPastDateField(rules.today);
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ ecaIssuedOn })),
    defaultValues: { ecaIssuedOn: formatDate(person.ecaIssuedOn ?? '') },
    mode: 'onTouched',
  });

  return (
    <QuestionFrame
      title={title}
      answered={person.education !== undefined}
      skipped={estimatedEducation(diplomas, person.diplomas)}
      onSubmit={() => void handleSubmit(() => next())()}
    >
      <ChoiceList
        label={title}
        options={EDUCATION_LEVELS.map((value) => ({
          value,
          title: EDUCATION_NAMES[value],
          hint: t(`educationLevel.wording.${value}`),
        }))}
        value={person.education}
        onChange={(education) => answer({ education })}
      />
      {hasEca && (
        <DateField
          control={control}
          name="ecaIssuedOn"
          label={t('educationLevel.issuedOn')}
          hint={t('educationLevel.validity', { years: rules.table.validity.ecaYears })}
          onChangeText={(text) => answer({ ecaIssuedOn: ecaIssuedOn.safeParse(text).data })}
        />
      )}
    </QuestionFrame>
  );
}

export function CanadianStudyQuestion({ who, person, rules, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <ChoiceQuestion
      title={t(`canadianStudy.${who}`)}
      ruleId={rules.table.canadianStudy.ruleId}
      options={CANADIAN_STUDY.map((value) => ({
        value,
        title: value === 'none' ? t('no') : CANADIAN_STUDY_NAMES[value],
      }))}
      value={person.canadianEducation}
      answersFor={(canadianEducation) => ({ canadianEducation })}
      answer={answer}
    />
  );
}

export function StudyLengthQuestion({ who, person, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <ChoiceQuestion
      title={t(`studyLength.${who}`)}
      ruleId="fsw.grid.study"
      options={useYesNoOptions()}
      value={person.studiedTwoYearsInCanada}
      answersFor={(studiedTwoYearsInCanada) => ({ studiedTwoYearsInCanada })}
      answer={answer}
    />
  );
}

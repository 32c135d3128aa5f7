import { zodResolver } from '@hookform/resolvers/zod';
import {
  isSkilled,
  MAX_CANADIAN_JOBS,
  qualifyingCanadianYears,
  RECENT_YEARS,
  sumOf,
  teerOf,
  type CanadianJob,
} from '@rumo/core';
import { useState, type ReactElement } from 'react';
import { useFieldArray, useForm } from 'react-hook-form';
import { z } from 'zod';
import { ChoiceList } from '@/components/forms/ChoiceList';
import { FormField } from '@/components/forms/FormField';
import { OccupationHeading } from '@/components/occupation/OccupationHeading';
import { OccupationSearch } from '@/components/occupation/OccupationSearch';
import { Button } from '@/components/primitives/Button';
import { Card } from '@/components/primitives/Card';
import { Notice } from '@/components/primitives/Notice';
import { wholeNumberField } from '@/lib/fields';
import { useTranslation } from '@/lib/i18n';
import { useYesNoOptions } from '../ChoiceQuestion';
import type { QuestionProps } from '../question';
import { QuestionFrame, useQuizControls } from '../QuestionFrame';

const NOT_ANSWERED = { canadianJobs: undefined, canadianWorkYears: undefined };

export function CanadianWorkQuestion({ who, person, rules: { table }, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const { next } = useQuizControls();
  const title = t(`canadianWork.${who}`);
  const jobs = person.canadianJobs ?? [];
  const years = person.canadianWorkYears;
  const [hasWorked, setHasWorked] = useState(years === undefined ? undefined : years > 0 || jobs.length > 0);
  const [adding, setAdding] = useState(false);

  const { withinYears } = table.qualifyingWork;
  const max = withinYears * 12;
  const months = wholeNumberField({ min: 1, max });
  const recentMonths = wholeNumberField({ min: 0, max: RECENT_YEARS * 12 });
  const job = z.object({ months, recentMonths }).refine((one) => one.recentMonths <= one.months, {
    path: ['recentMonths'],
    message: t('canadianWork.recentTooLong'),
  });
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ jobs: z.array(job) })),
    defaultValues: {
      jobs: jobs.map((one) => ({ months: String(one.months || ''), recentMonths: String(one.recentMonths ?? '') })),
    },
    mode: 'onTouched',
  });
  const rows = useFieldArray({ control, name: 'jobs' });
  const tooLong = sumOf(jobs, (one) => one.months) > max;

  function record(canadianJobs: CanadianJob[]): void {
    answer({ canadianJobs, canadianWorkYears: Math.min(qualifyingCanadianYears(canadianJobs, table), withinYears) });
  }

  function choose(worked: boolean): void {
    setHasWorked(worked);
    rows.replace([]);
    if (worked) answer(NOT_ANSWERED);
    else record([]);
  }

  function add(nocCode: string): void {
    setAdding(false);
    rows.append({ months: '', recentMonths: '' });
    record([...jobs, { nocCode, months: 0 }]);
  }

  function remove(index: number): void {
    rows.remove(index);
    record(jobs.filter((_, other) => other !== index));
  }

  function change(index: number, changes: Partial<CanadianJob>): void {
    record(jobs.map((one, other) => (other === index ? { ...one, ...changes } : one)));
  }

  return (
    <QuestionFrame
      title={title}
      ruleId={table.canadianWork.ruleId}
      footnoteRuleId={hasWorked ? table.highWage?.work.ruleId : undefined}
      answered={hasWorked === false || (jobs.length > 0 && !tooLong)}
      skipped={NOT_ANSWERED}
      onSubmit={() => void handleSubmit(() => next())()}
    >
      <ChoiceList label={title} options={useYesNoOptions()} value={hasWorked} onChange={choose} />
      {rows.fields.map(({ id }, index) => {
        const code = jobs[index]?.nocCode;
        return (
          code && (
            <Card key={id}>
              <OccupationHeading code={code} />
              <FormField
                control={control}
                name={`jobs.${index}.months`}
                label={t('canadianWork.months')}
                hint={isSkilled(code, table) ? undefined : t('canadianWork.unskilled', { teer: teerOf(code) })}
                inputMode="numeric"
                maxLength={4}
                onChangeText={(text) => change(index, { months: months.safeParse(text).data ?? 0 })}
              />
              <FormField
                control={control}
                name={`jobs.${index}.recentMonths`}
                label={t('canadianWork.recentMonths', { years: RECENT_YEARS })}
                inputMode="numeric"
                maxLength={4}
                onChangeText={(text) => change(index, { recentMonths: recentMonths.safeParse(text).data })}
              />
              <Button
                variant="quiet"
                icon="trash-outline"
                label={t('canadianWork.remove')}
                onPress={() => remove(index)}
              />
            </Card>
          )
        );
      })}
      {hasWorked && (adding || jobs.length === 0) && <OccupationSearch onPick={({ code }) => add(code)} />}
      {jobs.length > 0 && jobs.length < MAX_CANADIAN_JOBS && !adding && (
        <Button variant="secondary" icon="add" label={t('canadianWork.add')} onPress={() => setAdding(true)} />
      )}
      {tooLong && <Notice kind="error" message={t('canadianWork.tooLong', { max, years: withinYears })} />}
      {jobs.length > 0 && !tooLong && (
        <Notice message={years ? t('canadianWork.years', { count: years }) : t('canadianWork.underOneYear')} />
      )}
    </QuestionFrame>
  );
}

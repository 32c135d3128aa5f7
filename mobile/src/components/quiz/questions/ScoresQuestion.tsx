import { zodResolver } from '@hookform/resolvers/zod';
import {
  describeLevel,
  formatDate,
  formatNumber,
  formatScore,
  isPossibleScore,
  levelOf,
  recordOf,
  SKILL_NAMES,
  SKILLS,
  slotOf,
  type LanguageResult,
  type LanguageTest,
  type Scale,
} from '@rumo/core';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import { DateField } from '@/components/forms/DateField';
import { FormField } from '@/components/forms/FormField';
import { Badge } from '@/components/primitives/Badge';
import { Notice } from '@/components/primitives/Notice';
import { numberField, optionalPastDateField, type Field } from '@/lib/fields';
import { i18n, useTranslation } from '@/lib/i18n';
import { QuestionFrame, useQuizControls } from '../QuestionFrame';
import type { LanguageQuestionProps } from './LanguageQuestions';

function scoreField(scale: Scale): Field<number> {
  const { min, max, step } = scale;
  const message = Number.isInteger(step)
    ? i18n.t('quiz:scores.whole', { min, max })
    : i18n.t('quiz:scores.stepped', { min, max, step: formatNumber(step, 1) });
  return numberField((score) => isPossibleScore(scale, score), message);
}

interface ScoresFormProps extends LanguageQuestionProps {
  test: LanguageTest;
  result: LanguageResult;
  slot: string;
}

function ScoresForm({ test, result, slot, language, who, rules, answer }: ScoresFormProps): ReactElement {
  const { t } = useTranslation('quiz');
  const { next } = useQuizControls();
  const fields = {
    ...recordOf(SKILLS, (skill) => scoreField(test.scales[skill])),
    takenOn: optionalPastDateField(rules.today),
  };
  const { control, handleSubmit, setFocus } = useForm({
    resolver: zodResolver(z.object(fields)),
    defaultValues: {
      ...recordOf(SKILLS, (skill) =>
        result[skill] === undefined ? '' : formatScore(test.scales[skill], result[skill]),
      ),
      takenOn: formatDate(result.takenOn ?? ''),
    },
    mode: 'onTouched',
  });
  const submit = (): void => void handleSubmit(() => next())();
  const record = (name: keyof typeof fields, text: string): void =>
    answer({ [slot]: { ...result, [name]: fields[name].safeParse(text).data } });

  return (
    <QuestionFrame
      title={t(`scores.${who}`, { test: test.name })}
      ruleId={test.ruleId}
      answered
      skipped={{ [slot]: { test: result.test } }}
      onSubmit={submit}
    >
      {SKILLS.map((skill, index) => {
        const scale = test.scales[skill];
        const score = result[skill];
        return (
          <FormField
            key={skill}
            control={control}
            name={skill}
            label={t('scores.label', { printed: scale.printedName, skill: SKILL_NAMES[skill] })}
            placeholder={`${scale.min} a ${scale.max}`}
            inputMode={Number.isInteger(scale.step) ? 'numeric' : 'decimal'}
            maxLength={6}
            trailing={
              score !== undefined && (
                <Badge
                  testID={`level-${skill}`}
                  tone="blue"
                  label={describeLevel(language, scale, levelOf(scale, score))}
                />
              )
            }
            onChangeText={(text) => record(skill, text)}
            onSubmitEditing={() => setFocus(SKILLS[index + 1] ?? 'takenOn')}
          />
        );
      })}
      <DateField
        control={control}
        name="takenOn"
        label={t('scores.takenOn')}
        hint={t('scores.validity', { years: rules.table.validity.testYears })}
        onChangeText={(text) => record('takenOn', text)}
        onSubmitEditing={submit}
      />
      {rules.abilityOf(result)?.expired && <Notice kind="warning" message={t('scores.expired')} />}
    </QuestionFrame>
  );
}

export function ScoresQuestion(props: LanguageQuestionProps): ReactElement | null {
  const tests = props.rules.content.languageTests;
  const slot = slotOf(props.person, props.language, tests);
  const result = props.person[slot];
  if (!result || result.test === 'none') return null;
  return <ScoresForm {...props} slot={slot} result={result} test={tests[result.test]} />;
}

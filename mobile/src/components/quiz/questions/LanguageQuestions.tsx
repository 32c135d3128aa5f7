import {
  findRule,
  LANGUAGE_NAMES,
  SCALE_NAMES,
  selfAssessment,
  slotOf,
  TESTS,
  type Language,
  type LanguageResult,
} from '@rumo/core';
import type { ReactElement } from 'react';
import { Text } from '@/components/primitives/Text';
import { useTranslation } from '@/lib/i18n';
import { ChoiceQuestion } from '../ChoiceQuestion';
import type { QuestionProps } from '../question';

export type LanguageQuestionProps = QuestionProps & { language: Language };

export function TestQuestion({ language, who, person, rules, answer }: LanguageQuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const tests = rules.content.languageTests;
  const slot = slotOf(person, language, tests);
  const result = person[slot];
  return (
    <ChoiceQuestion<LanguageResult['test'] | 'guess'>
      title={t(`test.${who}`, { language: LANGUAGE_NAMES[language] })}
      options={[
        ...TESTS.filter((id) => tests[id].language === language).map((id) => ({
          value: id,
          title: tests[id].name,
          hint: findRule(rules.content, tests[id].ruleId)?.hintPt,
        })),
        { value: 'none', title: t(`test.none.${who}`), hint: t('test.noneHint') },
        { value: 'guess', title: t('test.guess'), hint: t('test.guessHint') },
      ]}
      value={result?.selfAssessed ? 'guess' : result?.test}
      answersFor={(test) => ({
        [slot]: test === 'guess' ? { test: 'none', selfAssessed: language } : test && { test },
      })}
      answer={answer}
    />
  );
}

const DESCRIBED_LEVELS = [4, 5, 6, 7, 8, 9, 10] as const;

export function SelfAssessmentQuestion({ language, who, person, rules, answer }: LanguageQuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  const slot = slotOf(person, language, rules.content.languageTests);
  return (
    <ChoiceQuestion<number>
      title={t(`guess.${who}`, { language: LANGUAGE_NAMES[language] })}
      options={DESCRIBED_LEVELS.map((value) => ({
        value,
        title: `${SCALE_NAMES[language]} ${value}`,
        hint: t(`guess.level${value}`),
      }))}
      value={person[slot]?.listening}
      answersFor={(level) => ({
        [slot]: level === undefined ? { test: 'none', selfAssessed: language } : selfAssessment(language, level),
      })}
      answer={answer}
    >
      <Text variant="footnote" tone="secondary">
        {t('guess.hint')}
      </Text>
    </ChoiceQuestion>
  );
}

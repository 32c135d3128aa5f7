import { EDUCATION_NAMES, likelyEducation, type Diploma, type Person } from '@rumo/core';
import type { ReactElement } from 'react';
import { choiceStyles } from '@/components/forms/ChoiceList';
import { Box } from '@/components/primitives/Box';
import { Choice } from '@/components/primitives/Choice';
import { Notice } from '@/components/primitives/Notice';
import { useContent } from '@/hooks/useContent';
import { useTranslation } from '@/lib/i18n';
import type { QuestionProps } from '../question';
import { QuestionFrame } from '../QuestionFrame';

/** The level as an estimate from the diplomas ticked, or absent if none was. */
export function estimatedEducation(known: readonly Diploma[], held: string[] | undefined): Person {
  return {
    education: held && likelyEducation(known, held),
    educationSource: held && 'diplomas',
    ecaIssuedOn: undefined,
  };
}

export function DiplomasQuestion({ who, person, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation(['quiz', 'common']);
  const { diplomas: known } = useContent();
  const held = person.diplomas;
  const isAssessed = person.educationSource === 'eca' || person.educationSource === 'canadian';
  const answersFor = (diplomas: string[] | undefined): Person => ({
    diplomas,
    ...(!isAssessed && estimatedEducation(known, diplomas)),
  });
  const toggle = (id: string): void =>
    answer(answersFor(held?.includes(id) ? held.filter((other) => other !== id) : [...(held ?? []), id]));

  return (
    <QuestionFrame
      title={t(`diplomas.${who}`)}
      ruleId="education.brazilian-diplomas"
      answered={held !== undefined || isAssessed}
      skipped={answersFor(undefined)}
      pinned={
        held && (
          <Notice
            kind="warning"
            testID="likely-education"
            title={`${t('diplomas.likely')} · ${t('common:estimated')}`}
            message={EDUCATION_NAMES[likelyEducation(known, held)]}
          />
        )
      }
    >
      <Box role="group" style={choiceStyles.list}>
        {known.map(({ id, name, hint }) => (
          <Choice
            key={id}
            role="checkbox"
            title={name}
            hint={hint}
            selected={held?.includes(id) ?? false}
            onPress={() => toggle(id)}
          />
        ))}
        <Choice
          role="checkbox"
          title={t('diplomas.none')}
          selected={held?.length === 0}
          onPress={() => answer(answersFor([]))}
        />
      </Box>
    </QuestionFrame>
  );
}

import {
  changeLevels,
  describeChange,
  gradedLevels,
  levelsAt,
  lowestOf,
  ownLevels,
  SCALE_NAMES,
  SKILL_NAMES,
  SKILLS,
  type Language,
} from '@rumo/core';
import { useState, type ReactElement } from 'react';
import { Button } from '@/components/primitives/Button';
import { Card } from '@/components/primitives/Card';
import { StepSlider } from '@/components/primitives/StepSlider';
import { Text } from '@/components/primitives/Text';
import { useTranslation } from '@/lib/i18n';
import type { ControlProps } from './controls';

export function LanguageControls({
  language,
  profile,
  rules,
  choices,
  choose,
}: ControlProps & { language: Language }): ReactElement {
  const { t } = useTranslation('simulator');
  const [bySkill, setBySkill] = useState(false);
  const tests = rules.content.languageTests;
  const own = ownLevels(profile, language, rules);
  const levels = choices[language] ?? own;
  const moved = SKILLS.some((skill) => levels[skill] !== own[skill]);
  const stops = {
    values: [...new Set([0, ...gradedLevels(tests), ...Object.values(own)])].sort((a, b) => a - b),
    describe: (level: number): string => (level === 0 ? t('noLevel') : `${SCALE_NAMES[language]} ${level}`),
  };
  return (
    <Card>
      <StepSlider
        {...stops}
        label={t(language)}
        value={lowestOf(levels)}
        moved={moved}
        onChange={(level) => choose({ [language]: levelsAt(own, level) })}
      />
      {bySkill ? (
        SKILLS.map((skill) => (
          <StepSlider
            key={skill}
            {...stops}
            label={t('skill', { language: t(language), skill: SKILL_NAMES[skill] })}
            value={levels[skill]}
            moved={levels[skill] !== own[skill]}
            onChange={(level) => choose({ [language]: { ...levels, [skill]: level } })}
          />
        ))
      ) : (
        <Button
          variant="quiet"
          label={t('bySkill')}
          aria-label={`${t('bySkill')}: ${t(language)}`}
          onPress={() => setBySkill(true)}
        />
      )}
      {moved && (
        <Text variant="footnote" tone="secondary">
          {describeChange(
            changeLevels(profile, language, rules, (_, skill) => levels[skill]),
            tests,
          )}
        </Text>
      )}
    </Card>
  );
}

import { AGE_RANGE, MONTH_NAMES } from '@rumo/core';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Chip } from '@/components/primitives/Chip';
import { Text } from '@/components/primitives/Text';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import type { QuestionProps } from '../question';
import { NumberQuestion } from '../NumberQuestion';

export function AgeQuestion({ who, person, rules, answer }: QuestionProps): ReactElement {
  const { t } = useTranslation('quiz');
  return (
    <NumberQuestion
      title={t(`age.${who}`)}
      ruleId={rules.table.age.ruleId}
      label={t('age.label')}
      range={AGE_RANGE}
      error={t('age.error', AGE_RANGE)}
      value={person.age}
      answersFor={(age) => ({ age, ageAsOf: age === undefined ? undefined : rules.today })}
      answer={answer}
    >
      <Text variant="label">{t('age.month')}</Text>
      <Box role="radiogroup" aria-label={t('age.month')} style={styles.months}>
        {MONTH_NAMES.map((name, index) => (
          <Chip
            key={name}
            label={name.slice(0, 3)}
            aria-label={name}
            selected={person.birthMonth === index + 1}
            onPress={() => answer({ birthMonth: person.birthMonth === index + 1 ? undefined : index + 1 })}
            style={styles.month}
          />
        ))}
      </Box>
      <Text variant="footnote" tone="secondary">
        {t('age.monthHint')}
      </Text>
    </NumberQuestion>
  );
}

const styles = StyleSheet.create({
  months: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs },
  month: { flexGrow: 1, minWidth: '22%', paddingHorizontal: space.xs },
});

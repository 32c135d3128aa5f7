import type { Condition, JudgedRequirement } from '@rumo/core';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { EstimatedBadge } from '@/components/primitives/EstimatedBadge';
import { Text } from '@/components/primitives/Text';
import { RuleLink } from '@/components/sources/RuleLink';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import { AnswerButton } from './AnswerButton';
import { StatusBadge } from './StatusBadge';

export function RequirementList({ requirements }: { requirements: readonly JudgedRequirement[] }): ReactElement {
  const { t } = useTranslation('eligibility');
  return (
    <Box role="list" style={styles.list}>
      {requirements.map(({ label, ruleId, status, estimated, ask }) => (
        <Box key={label} role="listitem" testID="requirement">
          <Text variant="callout">{label}</Text>
          <Box style={styles.details}>
            <StatusBadge status={status} label={t(`status.${status}`)} />
            {estimated && <EstimatedBadge />}
            <RuleLink ruleId={ruleId} />
            {ask && <AnswerButton ask={ask} about={label} />}
          </Box>
        </Box>
      ))}
    </Box>
  );
}

/** Listed beside a verdict, and not counted in it. */
export function ConditionList({ conditions }: { conditions: readonly Condition[] }): ReactElement | null {
  const { t } = useTranslation('eligibility');
  if (conditions.length === 0) return null;
  return (
    <Box style={styles.list}>
      <Text variant="overline" tone="secondary">
        {t('conditions')}
      </Text>
      {conditions.map(({ label }) => (
        <Text key={label} variant="footnote" tone="secondary">
          {`• ${label}`}
        </Text>
      ))}
    </Box>
  );
}

const styles = StyleSheet.create({
  list: { gap: space.xxs },
  details: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
});

import { birthdayScores } from '@rumo/core';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { LineChart } from '@/components/charts';
import { Box } from '@/components/primitives/Box';
import { Card } from '@/components/primitives/Card';
import { DifferenceBadge } from '@/components/primitives/DifferenceBadge';
import { EstimatedBadge } from '@/components/primitives/EstimatedBadge';
import { Section } from '@/components/primitives/Section';
import { Text } from '@/components/primitives/Text';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import type { Scored } from './scored';

const CHART_HEIGHT = 168;

export function Birthdays({ profile, rules, score }: Scored): ReactElement | null {
  const { t } = useTranslation(['result', 'common']);
  const scores = birthdayScores(profile, rules);
  const last = scores[scores.length - 1];
  if (!last) return null;
  const inPoints = (count: number): string => t('common:points', { count });
  const steady = scores.every(({ total }) => total === score.total);
  return (
    <Section title={t('birthdays.title')} hint={t('birthdays.hint')}>
      <Card>
        <Box style={styles.summary}>
          <Text variant="label">
            {t(steady ? 'birthdays.steady' : 'birthdays.change', { age: last.age, points: inPoints(last.total) })}
          </Text>
          {!steady && <DifferenceBadge value={last.total - score.total} />}
          {score.estimated && <EstimatedBadge />}
        </Box>
        <LineChart
          testID="birthday-chart"
          height={CHART_HEIGHT}
          description={scores
            .map(({ age, total }) => t('birthdays.point', { age, points: inPoints(total) }))
            .join('; ')}
          points={scores.map(({ age, total }, index) => ({
            x: age,
            y: total,
            label: String(total),
            highlighted: index === 0,
          }))}
          xTicks={scores.map(({ age }, index) => ({
            value: age,
            label: index === 0 ? t('birthdays.today') : String(age),
          }))}
        />
      </Card>
    </Section>
  );
}

const styles = StyleSheet.create({
  summary: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.xs },
});

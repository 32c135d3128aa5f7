import { formatCad, type CityRow } from '@rumo/core';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Card } from '@/components/primitives/Card';
import { EstimatedBadge } from '@/components/primitives/EstimatedBadge';
import { Notice } from '@/components/primitives/Notice';
import { Text } from '@/components/primitives/Text';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import { Amount, Bar, FigureLine, Note } from './Figures';
import { formatPercent, rentName, rentOrigin, wageOrigin } from './wording';

export function BudgetCard({ row: { wage, rent, rentShare, leftOver } }: { row: CityRow }): ReactElement | null {
  const { t } = useTranslation('cities');
  if (!wage) return null;
  if (!rent || !rentShare || !leftOver) return <Notice message={t('budget.noRent')} />;
  return (
    <Card lead testID="city-budget">
      <Box>
        <Box style={styles.heading}>
          <Text variant="overline" tone="secondary">
            {t(leftOver.value < 0 ? 'budget.short' : 'budget.left')}
          </Text>
          <EstimatedBadge />
        </Box>
        <Amount variant="largeTitle" text={formatCad(Math.abs(leftOver.value))} />
        <Note>{t('budget.note')}</Note>
      </Box>
      <Bar share={rentShare.value} tone="purple" />
      <Text variant="callout">{t('budget.share', { share: formatPercent(rentShare.value) })}</Text>
      <FigureLine
        title={t('budget.pay')}
        hint={wageOrigin(wage, t)}
        text={formatCad(wage.monthly.value)}
        estimated={wage.monthly.estimated}
      />
      <FigureLine
        title={rentName(rent.measure, rent.bedrooms, t)}
        hint={rentOrigin(rent, t)}
        text={formatCad(rent.value)}
        estimated={rent.estimated}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.xs,
  },
});

import { selectedStanding } from '@rumo/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { LatestRound } from '@/components/draws/LatestRound';
import { Button } from '@/components/primitives/Button';
import { size } from '@/design/tokens';
import { useDrawComparison } from '@/hooks/useDrawComparison';
import { useTranslation } from '@/lib/i18n';
import { useChosenProgram } from '@/store/drawProgram';
import type { Scored } from './scored';

export function DrawCard({ profile }: Scored): ReactElement | null {
  const { t } = useTranslation('draws');
  const comparison = useDrawComparison(profile);
  const standing = selectedStanding(comparison, useChosenProgram());
  if (!standing) return null;
  return (
    <LatestRound compared comparison={comparison} standing={standing} testID="draw-card">
      <Button
        role="link"
        variant="secondary"
        icon="stats-chart"
        label={t('result.open')}
        onPress={() => router.navigate('/draws')}
        style={{ minHeight: size.target }}
      />
    </LatestRound>
  );
}

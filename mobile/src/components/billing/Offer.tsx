import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Badge } from '@/components/primitives/Badge';
import { Box } from '@/components/primitives/Box';
import { Button } from '@/components/primitives/Button';
import { Card } from '@/components/primitives/Card';
import { Notice } from '@/components/primitives/Notice';
import { Text } from '@/components/primitives/Text';
import { space, typography } from '@/design/tokens';
import { billing } from '@/lib/billing';
import { useTranslation } from '@/lib/i18n';
import { usePurchases } from './usePurchases';

/** The store's price, with the buttons to subscribe and to restore. */
export function Offer(): ReactElement {
  const { t } = useTranslation('billing');
  const { purchase, restore, busy, notice } = usePurchases();
  const product = useQuery({
    queryKey: ['annualProduct'],
    queryFn: () => billing.getAnnualProduct(),
    // A store may answer from the device, so being offline is no reason not to ask.
    networkMode: 'always',
    retry: false,
  });
  const isTest = billing.kind === 'test';

  return (
    <Card lead>
      <Box style={styles.heading}>
        <Text variant="overline" tone="secondary" heading={2}>
          {t('plan')}
        </Text>
        {isTest && <Badge label={t('testBadge')} tone="purple" />}
      </Box>
      {product.data ? (
        <Box>
          <Box style={styles.price}>
            <Text variant="largeTitle">{product.data.price}</Text>
            <Text variant="callout" tone="secondary">
              {t('perYear')}
            </Text>
          </Box>
          {isTest && (
            <Text variant="footnote" tone="secondary">
              {t('testNote')}
            </Text>
          )}
        </Box>
      ) : product.isFetching ? (
        <Text variant="callout" tone="secondary" style={styles.loading}>
          {t('priceLoading')}
        </Text>
      ) : (
        <Notice
          kind="error"
          message={t('priceFailed')}
          action={{ label: t('retry'), onPress: () => void product.refetch() }}
        />
      )}
      <Text variant="footnote" tone="secondary">
        {t('renewal')}
      </Text>
      <Box style={styles.actions}>
        <Button
          label={t('subscribe')}
          onPress={purchase}
          busy={busy === 'purchase'}
          disabled={!product.data || busy === 'restore'}
        />
        <Box aria-live="polite" style={notice ? styles.outcome : styles.noOutcome}>
          {notice && <Notice {...notice} />}
        </Box>
        <Button
          variant="quiet"
          label={t('restore')}
          onPress={restore}
          busy={busy === 'restore'}
          disabled={busy === 'purchase'}
        />
      </Box>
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
  price: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: space.xs },
  loading: { minHeight: typography.largeTitle.lineHeight },
  actions: { marginTop: space.xxs, marginBottom: -space.sm },
  noOutcome: { marginTop: space.xxs },
  outcome: { marginTop: space.sm, marginBottom: space.xxs },
});

import { findOccupation, teerOf } from '@rumo/core';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Text } from '@/components/primitives/Text';
import { space } from '@/design/tokens';
import { useContentPart } from '@/hooks/useContentPart';
import { useTranslation } from '@/lib/i18n';

/** An occupation's code and TEER, with its title once the catalog has loaded. */
export function OccupationHeading({ code }: { code: string }): ReactElement {
  const { t } = useTranslation('occupation');
  const { data: catalog } = useContentPart('noc');
  const entry = catalog && findOccupation(catalog, code);
  return (
    <Box style={styles.heading}>
      <Text variant="overline" tone="secondary">
        {t('code', { code, teer: teerOf(code) })}
      </Text>
      {entry && <Text variant="headline">{entry.titlePt}</Text>}
    </Box>
  );
}

const styles = StyleSheet.create({ heading: { gap: space.xxs, flexShrink: 1 } });

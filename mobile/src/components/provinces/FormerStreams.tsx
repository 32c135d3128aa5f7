import { formatDate, PROVINCE_NAMES, type FormerStream } from '@rumo/core';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Disclosure } from '@/components/primitives/Disclosure';
import { Text } from '@/components/primitives/Text';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import { Fact } from './Fact';

export function FormerStreams({ streams }: { streams: readonly FormerStream[] }): ReactElement {
  const { t } = useTranslation('provinces');
  return (
    <Box style={styles.footer}>
      {streams.length > 0 && (
        <Disclosure title={t('alsoClosed')} hint={t('count', { count: streams.length })}>
          {streams.map(({ province, name, closedOn, estimated }) => (
            <Fact
              key={province + name}
              label={t('closedOn', { province: PROVINCE_NAMES[province], date: formatDate(closedOn) })}
              value={name}
              estimated={estimated}
            />
          ))}
        </Disclosure>
      )}
      <Text variant="footnote" tone="secondary">
        {t('elsewhere')}
      </Text>
    </Box>
  );
}

const styles = StyleSheet.create({ footer: { gap: space.sm } });

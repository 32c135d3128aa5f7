import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Motion } from '@/components/primitives/Motion';
import { color, radius, space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';

export function Dots({ index, total }: { index: number; total: number }): ReactElement {
  const { t } = useTranslation();
  return (
    <Box accessible role="img" aria-label={t('step', { step: index + 1, total })} style={styles.row}>
      {Array.from({ length: total }, (_, dot) => (
        <Motion
          key={dot}
          animate={['width', 'backgroundColor']}
          style={[styles.dot, dot === index && styles.current]}
        />
      ))}
    </Box>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', justifyContent: 'center', gap: space.xs },
  dot: { width: space.xs, height: space.xs, borderRadius: radius.pill, backgroundColor: color.control },
  current: { width: space.xl, backgroundColor: color.blue },
});

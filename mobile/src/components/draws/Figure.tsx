import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Text, type TextProps } from '@/components/primitives/Text';
import { space } from '@/design/tokens';

interface FigureProps extends Pick<TextProps, 'variant' | 'tone' | 'testID'> {
  label: string;
  value: number;
}

export function Figure({ label, value, variant = 'figure', ...text }: FigureProps): ReactElement {
  return (
    <Box accessible style={styles.figure}>
      <Text variant="overline" tone="secondary">
        {label}
      </Text>
      <Text variant={variant} tabular {...text}>
        {value}
      </Text>
    </Box>
  );
}

export function FigureRow({ children }: { children: ReactNode }): ReactElement {
  return <Box style={styles.row}>{children}</Box>;
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  figure: { flexGrow: 1 },
});

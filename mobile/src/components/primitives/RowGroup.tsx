import { Children, Fragment, isValidElement, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { color, size, space } from '@/design/tokens';
import { Box } from './Box';
import { surface } from './Card';
import { Text } from './Text';

interface RowGroupProps {
  title?: string;
  footnote?: string;
  children: ReactNode;
}

export function RowGroup({ title, footnote, children }: RowGroupProps): ReactElement {
  return (
    <Box style={styles.group}>
      {title ? (
        <Text variant="overline" tone="secondary" heading={2} style={styles.inset}>
          {title}
        </Text>
      ) : null}
      <Box style={surface.card}>
        {Children.toArray(children)
          .filter(isValidElement)
          .map((row, index) => (
            <Fragment key={row.key}>
              {index > 0 && <Box style={styles.divider} />}
              {row}
            </Fragment>
          ))}
      </Box>
      {footnote ? (
        <Text variant="footnote" tone="secondary" style={styles.inset}>
          {footnote}
        </Text>
      ) : null}
    </Box>
  );
}

const styles = StyleSheet.create({
  group: { gap: space.xs },
  inset: { paddingHorizontal: space.md },
  divider: { height: size.hairline, marginLeft: space.md, backgroundColor: color.border },
});

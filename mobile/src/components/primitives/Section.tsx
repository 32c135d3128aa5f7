import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import { Box } from './Box';
import { Button } from './Button';
import { Text } from './Text';

interface SectionProps {
  title: string;
  hint?: string;
  /** Adds the "Ver todas" link. */
  onSeeAll?: () => void;
  seeAllLabel?: string;
  children: ReactNode;
}

export function Section({ title, hint, onSeeAll, seeAllLabel, children }: SectionProps): ReactElement {
  const { t } = useTranslation();
  const label = seeAllLabel ?? t('seeAll');
  return (
    <Box style={styles.section}>
      <Box style={styles.heading}>
        <Box style={styles.line}>
          <Text variant="section" heading={2} style={styles.title}>
            {title}
          </Text>
          {onSeeAll && (
            <Button
              variant="quiet"
              role="link"
              label={label}
              aria-label={`${label}: ${title}`}
              onPress={onSeeAll}
              style={styles.link}
            />
          )}
        </Box>
        {hint ? (
          <Text variant="footnote" tone="secondary">
            {hint}
          </Text>
        ) : null}
      </Box>
      {children}
    </Box>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.sm, marginTop: space.sm },
  heading: { gap: space.xxs },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  title: { flex: 1 },
  link: { marginVertical: -space.xs, paddingHorizontal: space.xxs },
});

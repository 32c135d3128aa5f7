import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Icon } from '@/components/primitives/Icon';
import { Text } from '@/components/primitives/Text';
import { Touch } from '@/components/primitives/Touch';
import { radius, space, textTone } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';

/** Shows a rule's ID and opens that rule in Sources. */
export function RuleLink({ ruleId }: { ruleId: string }): ReactElement {
  const { t } = useTranslation('sources');
  return (
    <Touch
      role="link"
      aria-label={t('openRule', { id: ruleId })}
      onPress={() => router.push({ pathname: '/sources', params: { rule: ruleId } })}
      style={styles.link}
    >
      <Icon name="book" size={14} color={textTone.link} />
      <Text variant="caption" tone="link" style={styles.id}>
        {ruleId}
      </Text>
    </Touch>
  );
}

const styles = StyleSheet.create({
  link: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    flexShrink: 1,
    gap: space.xxs + 2,
    maxWidth: '100%',
    borderRadius: radius.sm,
  },
  id: { flexShrink: 1, minWidth: 0 },
});

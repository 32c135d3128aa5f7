import { useLocalSearchParams } from 'expo-router';
import { useDeferredValue, useState, type ReactElement } from 'react';
import { useAfterPaint } from '@/components/primitives/AfterPaint';
import { EmptyState } from '@/components/primitives/EmptyState';
import { Notice } from '@/components/primitives/Notice';
import { ResultFrame } from '@/components/primitives/ResultFrame';
import { SearchField } from '@/components/primitives/SearchField';
import { Text } from '@/components/primitives/Text';
import { RuleCard } from '@/components/sources/RuleCard';
import { ruleFinder } from '@/components/sources/ruleFinder';
import { useContent } from '@/hooks/useContent';
import { useTranslation } from '@/lib/i18n';

export default function SourcesRoute(): ReactElement {
  const { t } = useTranslation('sources');
  const { rule: chosenId } = useLocalSearchParams<{ rule?: string }>();
  const { rules } = useContent();
  const [query, setQuery] = useState('');
  const settledQuery = useDeferredValue(query);
  const found = useAfterPaint() ? ruleFinder(rules)(settledQuery, chosenId) : [];

  return (
    <ResultFrame
      title={t('title')}
      subtitle={chosenId ? undefined : t('subtitle')}
      scrollKey={chosenId}
      list={{
        data: found,
        keyExtractor: ({ id }) => id,
        renderItem: ({ item }) => <RuleCard rule={item} chosen={item.id === chosenId} />,
        ListEmptyComponent: <EmptyState icon="search" title={t('emptyTitle')} message={t('emptyMessage')} />,
      }}
    >
      {chosenId && !rules.some(({ id }) => id === chosenId) ? <Notice message={t('unknown')} /> : null}
      <SearchField label={t('search')} placeholder={t('searchExample')} value={query} onChangeText={setQuery} />
      <Text variant="overline" tone="secondary" aria-live="polite">
        {t('count', { count: found.length })}
      </Text>
    </ResultFrame>
  );
}

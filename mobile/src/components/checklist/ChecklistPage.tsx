import { allChecklists, type Checklist, type Pathway } from '@rumo/core';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { Loaded } from '@/components/primitives/Loaded';
import { Notice } from '@/components/primitives/Notice';
import { ResultFrame } from '@/components/primitives/ResultFrame';
import { Row } from '@/components/primitives/Row';
import { RowGroup } from '@/components/primitives/RowGroup';
import { useContentPart } from '@/hooks/useContentPart';
import { useTranslation } from '@/lib/i18n';
import { useChecklistStore } from '@/store/checklist';
import { ItemList } from './ItemList';

function PathwayGroup({ title, lists }: { title: string; lists: Checklist<Pathway>[] }): ReactElement | null {
  const { t } = useTranslation('checklist');
  if (lists.length === 0) return null;
  return (
    <RowGroup title={title}>
      {lists.map(({ pathwayId, pathway, items, done }) => (
        <Row
          key={pathwayId}
          role="link"
          title={pathway?.name ?? `${t('retiredPathway')} (${pathwayId})`}
          hint={t('doneOf', { done, total: items.length })}
          onPress={() => router.push({ pathname: '/checklist', params: { pathway: pathwayId } })}
        />
      ))}
    </RowGroup>
  );
}

export function ChecklistPage(): ReactElement {
  const { t } = useTranslation('checklist');
  const { pathway: wanted } = useLocalSearchParams<{ pathway?: string }>();
  const part = useContentPart('pathways');
  const stored = useChecklistStore(({ items }) => items);
  const lists = allChecklists(part.data?.pathways ?? [], stored);
  const chosen = part.data && lists.find(({ pathwayId }) => pathwayId === wanted);
  if (chosen) return <ItemList key={chosen.pathwayId} {...chosen} />;
  return (
    <ResultFrame testID="checklist-picker" title={t('title')} subtitle={part.data && t('choose')}>
      <Loaded part={part}>
        {() => (
          <>
            {wanted ? <Notice message={t('unknown')} /> : null}
            <PathwayGroup title={t('started')} lists={lists.filter(({ started }) => started)} />
            <PathwayGroup title={t('notStarted')} lists={lists.filter(({ started }) => !started)} />
          </>
        )}
      </Loaded>
    </ResultFrame>
  );
}

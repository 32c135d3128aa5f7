import { allChecklists, findChecklist, type Checklist, type Pathway } from '@rumo/core';
import { router, useLocalSearchParams } from 'expo-router';
import { useDeferredValue, type ReactElement } from 'react';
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

function PathwayGroups({ pathways }: { pathways: readonly Pathway[] }): ReactElement {
  const { t } = useTranslation('checklist');
  // This screen lies under the open list, whose ticks are answered first.
  const stored = useDeferredValue(useChecklistStore(({ items }) => items));
  const lists = allChecklists(pathways, stored);
  return (
    <>
      <PathwayGroup title={t('started')} lists={lists.filter(({ started }) => started)} />
      <PathwayGroup title={t('notStarted')} lists={lists.filter(({ started }) => !started)} />
    </>
  );
}

export function ChecklistPage(): ReactElement {
  const { t } = useTranslation('checklist');
  const { pathway: wanted } = useLocalSearchParams<{ pathway?: string }>();
  const part = useContentPart('pathways');
  const stored = useChecklistStore(({ items }) => items);
  const chosen = part.data && wanted && findChecklist(wanted, part.data.pathways, stored);
  if (chosen) return <ItemList key={chosen.pathwayId} {...chosen} />;
  return (
    <ResultFrame testID="checklist-picker" title={t('title')} subtitle={t('choose')}>
      <Loaded part={part}>
        {({ pathways }) => (
          <>
            {wanted ? <Notice message={t('unknown')} /> : null}
            <PathwayGroups pathways={pathways} />
          </>
        )}
      </Loaded>
    </ResultFrame>
  );
}

import { MAX_MISSING_FOR_ALMOST, rankPathways, type RankedPathway } from '@rumo/core';
import type { ReactElement } from 'react';
import { useAfterPaint } from '@/components/primitives/AfterPaint';
import { Loaded } from '@/components/primitives/Loaded';
import { Notice } from '@/components/primitives/Notice';
import { ResultFrame } from '@/components/primitives/ResultFrame';
import { useContent } from '@/hooks/useContent';
import { useContentPart } from '@/hooks/useContentPart';
import { useCrsRules } from '@/hooks/useCrsRules';
import { useTranslation } from '@/lib/i18n';
import { useProfile } from '@/store/profile';
import { PathwayCard } from './PathwayCard';

export function PathwayList(): ReactElement {
  const { t } = useTranslation('pathways');
  const profile = useProfile();
  const base = useContent();
  const rules = useCrsRules();
  const part = useContentPart('pathways');
  const pathways = useAfterPaint() && part.data;
  const ranking = pathways ? rankPathways(profile ?? {}, { ...base, ...pathways }, rules) : [];
  return (
    <ResultFrame<RankedPathway>
      testID="pathways"
      title={t('title')}
      subtitle={t('subtitle')}
      list={{
        data: ranking,
        initialNumToRender: 3,
        keyExtractor: ({ pathway }) => pathway.id,
        renderItem: ({ item }) => <PathwayCard ranked={item} />,
      }}
    >
      <Notice title={t('legend.title')} message={t('legend.message', { max: MAX_MISSING_FOR_ALMOST })} />
      <Loaded part={part} />
    </ResultFrame>
  );
}

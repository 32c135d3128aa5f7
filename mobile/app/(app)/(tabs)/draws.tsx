import { formatDate, selectedStanding, type Profile } from '@rumo/core';
import { router, useFocusEffect } from 'expo-router';
import { useCallback, useDeferredValue, useState, type ReactElement } from 'react';
import { BehindNote } from '@/components/draws/BehindNote';
import { CutoffChart } from '@/components/draws/CutoffChart';
import { LatestRound } from '@/components/draws/LatestRound';
import { Openings } from '@/components/draws/Openings';
import { PoolCard } from '@/components/draws/PoolCard';
import { ProgramFilter } from '@/components/draws/ProgramFilter';
import { RecentCount } from '@/components/draws/RecentCount';
import { RoundCard } from '@/components/draws/RoundCard';
import { AfterPaint } from '@/components/primitives/AfterPaint';
import { Notice } from '@/components/primitives/Notice';
import { ResultFrame } from '@/components/primitives/ResultFrame';
import { Section } from '@/components/primitives/Section';
import { useDrawComparison } from '@/hooks/useDrawComparison';
import { useOffline } from '@/hooks/useOffline';
import { useTranslation } from '@/lib/i18n';
import { useChosenProgram } from '@/store/drawProgram';
import { useProfile } from '@/store/profile';

const NO_ANSWERS: Profile = {};

export default function DrawsRoute(): ReactElement {
  const { t } = useTranslation('draws');
  const profile = useProfile();
  const comparison = useDrawComparison(profile ?? NO_ANSWERS);
  const chosen = useChosenProgram();
  const standing = selectedStanding(comparison, chosen);
  const offline = useOffline();
  const [showingAll, setShowingAll] = useState(false);
  // The tab stays mounted, and must open again on the round that Result shows.
  useFocusEffect(useCallback(() => () => setShowingAll(false), [setShowingAll]));

  const compared = profile !== null;
  // The filter answers a tap first, and the rounds follow.
  const shownProgram = selectedStanding(comparison, useDeferredValue(chosen));
  const shown = useDeferredValue(showingAll) ? undefined : shownProgram;
  const rounds = shown ? shown.rounds.slice(1) : comparison.rounds;
  const date = formatDate(comparison.updatedOn);
  return (
    <ResultFrame
      title={t('title')}
      subtitle={t(offline ? 'updatedOffline' : 'updated', { date })}
      testID="draws"
      list={{
        data: rounds,
        initialNumToRender: 2,
        keyExtractor: ({ draw }) => draw.id,
        renderItem: ({ item }) => <RoundCard round={item} today={compared ? comparison.today : undefined} />,
      }}
    >
      {standing && (
        <ProgramFilter
          comparison={comparison}
          standing={standing}
          compared={compared}
          showingAll={showingAll}
          onShowAll={setShowingAll}
        />
      )}
      {shown?.latest && (
        <LatestRound
          lead
          comparison={comparison}
          standing={shown}
          compared={compared}
          testID={`round-${shown.latest.draw.id}`}
        />
      )}
      {!compared && (
        <Notice
          message={t('noProfile.message')}
          action={{ label: t('noProfile.action'), onPress: () => router.push('/quiz') }}
        />
      )}
      {shown && compared && <Openings comparison={comparison} standing={shown} />}
      {comparison.mayBeBehind && <BehindNote date={date} />}
      <AfterPaint>
        {shown && compared && <RecentCount comparison={comparison} />}
        {shown && <CutoffChart key={shown.id} standing={shown} profile={profile} />}
        {shown && compared && <PoolCard comparison={comparison} />}
      </AfterPaint>
      {rounds.length > 0 && (
        <Section title={t(shown ? 'list.earlier' : 'list.all', { count: rounds.length })}>{null}</Section>
      )}
    </ResultFrame>
  );
}

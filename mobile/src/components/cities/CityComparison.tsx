import { compareCities, type CityMeasure } from '@rumo/core';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { EmptyState } from '@/components/primitives/EmptyState';
import { Loaded } from '@/components/primitives/Loaded';
import { ResultFrame } from '@/components/primitives/ResultFrame';
import { space } from '@/design/tokens';
import { useTranslation } from '@/lib/i18n';
import { CitySelect } from './CitySelect';
import { DifferenceCard } from './DifferenceCard';
import { Credits, QuebecNote } from './Notes';
import { OccupationRow } from './OccupationRow';
import { RentSelect } from './RentSelect';
import { SelectRow } from '@/components/primitives/Select';
import { useCityTable } from './useCityTable';

const WITH_OCCUPATION: readonly CityMeasure[] = ['leftOver', 'wage', 'rent', 'rentShare', 'crime'];
const WITHOUT_OCCUPATION: readonly CityMeasure[] = ['rent', 'crime'];

export function CityComparison(): ReactElement {
  const { t } = useTranslation('cities');
  const { a, b } = useLocalSearchParams<{ a?: string; b?: string }>();
  const { part, rows, nocCode } = useCityTable();
  const first = rows.find(({ id }) => id === a);
  const second = rows.find(({ id }) => id === b && id !== a);
  const hasUnknown = [a, b].some((asked) => asked && !rows.some(({ id }) => id === asked));
  const differences = first && second ? compareCities(first, second) : [];
  const shown = (nocCode ? WITH_OCCUPATION : WITHOUT_OCCUPATION).flatMap((name) =>
    differences.filter(({ measure }) => measure === name),
  );
  return (
    <ResultFrame title={t('compare.title')} testID="compare-cities">
      <Loaded part={part}>
        {({ cityData }) => (
          <>
            <Box style={styles.controls}>
              <SelectRow>
                <CitySelect
                  label={t('compare.first')}
                  rows={rows.filter((row) => row !== second)}
                  selected={first}
                  onPick={(id) => router.setParams({ a: id })}
                />
                <CitySelect
                  label={t('compare.second')}
                  rows={rows.filter((row) => row !== first)}
                  selected={second}
                  onPick={(id) => router.setParams({ b: id })}
                />
              </SelectRow>
              <OccupationRow />
              <SelectRow>
                <RentSelect />
              </SelectRow>
            </Box>
            {first && second ? (
              <>
                <QuebecNote cities={[first, second]} data={cityData} />
                {shown.map((difference) => (
                  <DifferenceCard key={difference.measure} difference={difference} cities={{ first, second }} />
                ))}
                <Credits data={cityData} />
              </>
            ) : (
              <EmptyState
                icon="git-compare"
                title={t(hasUnknown ? 'city.unknownTitle' : 'compare.emptyTitle')}
                message={t(hasUnknown ? 'compare.unknown' : 'compare.empty')}
              />
            )}
          </>
        )}
      </Loaded>
    </ResultFrame>
  );
}

const styles = StyleSheet.create({ controls: { gap: space.xs } });

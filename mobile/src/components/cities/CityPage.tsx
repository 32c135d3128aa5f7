import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { AfterPaint } from '@/components/primitives/AfterPaint';
import { Button } from '@/components/primitives/Button';
import { EmptyState } from '@/components/primitives/EmptyState';
import { Loaded } from '@/components/primitives/Loaded';
import { ResultFrame } from '@/components/primitives/ResultFrame';
import { useTranslation } from '@/lib/i18n';
import { BudgetCard } from './BudgetCard';
import { CrimeSection } from './CrimeSection';
import { Credits, QuebecNote } from './Notes';
import { OccupationRow } from './OccupationRow';
import { RentSection } from './RentSection';
import { RentSelect } from './RentSelect';
import { SelectRow } from '@/components/primitives/Select';
import { useCityTable } from './useCityTable';
import { WageSection } from './WageSection';

export function CityPage(): ReactElement {
  const { t } = useTranslation('cities');
  const { id } = useLocalSearchParams<{ id?: string }>();
  const { part, rows, nocCode } = useCityTable();
  const row = rows.find((city) => city.id === id);
  const compare = row && (
    <Button
      variant="quiet"
      role="link"
      icon="git-compare"
      label={t('list.compare')}
      onPress={() => router.push({ pathname: '/compare-cities', params: { a: row.id } })}
    />
  );
  return (
    <ResultFrame title={row?.name ?? t('city.title')} overline={row?.provinceName} action={compare} testID="city">
      <Loaded part={part}>
        {({ cityData }) =>
          row ? (
            <>
              <QuebecNote cities={[row]} data={cityData} />
              <BudgetCard row={row} />
              <OccupationRow />
              {row.wage && (
                <SelectRow>
                  <RentSelect />
                </SelectRow>
              )}
              <AfterPaint>
                {nocCode ? <WageSection wage={row.wage} /> : null}
                <RentSection rents={row.rents} />
                <CrimeSection row={row} />
                <Credits data={cityData} />
              </AfterPaint>
            </>
          ) : (
            <EmptyState
              icon="business"
              title={t('city.unknownTitle')}
              message={t('city.unknown')}
              action={{ label: t('city.seeAll'), onPress: () => router.dismissTo('/cities') }}
            />
          )
        }
      </Loaded>
    </ResultFrame>
  );
}

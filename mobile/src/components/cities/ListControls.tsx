import { PROVINCE_NAMES, type CitySort, type ProvinceCode } from '@rumo/core';
import type { ReactElement } from 'react';
import { useTranslation } from '@/lib/i18n';
import { RentSelect } from './RentSelect';
import { Options, Select, SelectRow } from '@/components/primitives/Select';

export const WAGE_SORTS: readonly CitySort[] = ['leftOver', 'wage', 'rentShare'];
const SORTS: readonly CitySort[] = [...WAGE_SORTS, 'rent', 'crime', 'name'];
const PROVINCES = Object.entries(PROVINCE_NAMES).map(([code, title]) => ({ value: code as ProvinceCode, title }));

interface ListControlsProps {
  sort: CitySort;
  onSort: (sort: CitySort) => void;
  province: ProvinceCode | null;
  onProvince: (province: ProvinceCode | null) => void;
  hasWages: boolean;
}

export function ListControls({ sort, onSort, province, onProvince, hasWages }: ListControlsProps): ReactElement {
  const { t } = useTranslation('cities');
  const sorts = SORTS.map((value) => {
    const disabled = !hasWages && WAGE_SORTS.includes(value);
    return {
      value,
      disabled,
      title: t(`sort.${value}.name`),
      hint: t(disabled ? 'sort.needsWage' : `sort.${value}.hint`),
    };
  });
  return (
    <SelectRow>
      <Select label={t('sort.label')} value={t(`sort.${sort}.name`)} title={t('sort.title')}>
        {(close) => (
          <Options
            label={t('sort.title')}
            options={sorts}
            selected={sort}
            onPick={(picked) => {
              onSort(picked);
              close();
            }}
          />
        )}
      </Select>
      <Select label={t('list.province')} value={province ?? t('list.allProvinces')} title={t('list.provinceTitle')}>
        {(close) => (
          <Options
            label={t('list.provinceTitle')}
            options={[{ value: null, title: t('list.allProvinces') }, ...PROVINCES]}
            selected={province}
            onPick={(picked) => {
              onProvince(picked);
              close();
            }}
          />
        )}
      </Select>
      <RentSelect />
    </SelectRow>
  );
}

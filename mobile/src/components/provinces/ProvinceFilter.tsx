import { PROVINCE_CODES, PROVINCE_NAMES, type PnpStream, type ProvinceCode } from '@rumo/core';
import type { ReactElement } from 'react';
import { Options, Select, SelectRow } from '@/components/primitives/Select';
import { useTranslation } from '@/lib/i18n';

interface ProvinceFilterProps {
  streams: readonly PnpStream[];
  selected: ProvinceCode | null;
  onPick: (province: ProvinceCode | null) => void;
}

export function ProvinceFilter({ streams, selected, onPick }: ProvinceFilterProps): ReactElement {
  const { t } = useTranslation('provinces');
  const options = PROVINCE_CODES.flatMap((value) => {
    const count = streams.filter(({ province }) => province === value).length;
    return count > 0 ? [{ value, title: PROVINCE_NAMES[value], hint: t('count', { count }) }] : [];
  });
  return (
    <SelectRow>
      <Select label={t('filter')} value={selected ? PROVINCE_NAMES[selected] : t('all')}>
        {(close) => (
          <Options
            label={t('filter')}
            options={[{ value: null, title: t('all') }, ...options]}
            selected={selected}
            onPick={(picked) => {
              onPick(picked);
              close();
            }}
          />
        )}
      </Select>
    </SelectRow>
  );
}

import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { plainTitle } from '@/components/primitives/LargeTitle';
import { Options } from '@/components/primitives/Select';
import { space } from '@/design/tokens';

export interface Option<Value> {
  value: Value;
  title: string;
  hint?: string;
}

interface ChoiceListProps<Value> {
  label: string;
  options: readonly Option<Value>[];
  value: Value | undefined;
  /** Called only when the choice changes. */
  onChange: (value: Value) => void;
}

export function ChoiceList<Value>({ label, options, value, onChange }: ChoiceListProps<Value>): ReactElement {
  return (
    <Options
      label={plainTitle(label)}
      options={options}
      selected={value}
      onPick={(option) => option !== value && onChange(option)}
    />
  );
}

export const choiceStyles = StyleSheet.create({ list: { gap: space.xs } });

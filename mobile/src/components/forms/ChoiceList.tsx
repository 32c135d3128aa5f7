import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/components/primitives/Box';
import { Choice } from '@/components/primitives/Choice';
import { plainTitle } from '@/components/primitives/LargeTitle';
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
    <Box role="radiogroup" aria-label={plainTitle(label)} style={choiceStyles.list}>
      {options.map(({ value: option, title, hint }) => (
        <Choice
          key={title}
          title={title}
          hint={hint}
          selected={option === value}
          onPress={() => option !== value && onChange(option)}
        />
      ))}
    </Box>
  );
}

export const choiceStyles = StyleSheet.create({ list: { gap: space.xs } });

import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ChoiceRow } from './ChoiceRow';
import { Text } from './Text';

export interface RadioGroupProps<Value> {
  /** For screen readers. */
  label: string;
  options: readonly { value: Value; label: string; detail?: string; lang?: string }[];
  value: Value;
  onChange: (value: Value) => void;
}

export function RadioGroup<Value>({ label, options, value, onChange }: RadioGroupProps<Value>): ReactElement {
  return (
    <View role="radiogroup" aria-label={label}>
      {options.map((option) => (
        <ChoiceRow
          key={String(option.value)}
          role="radio"
          label={option.label}
          lang={option.lang}
          checked={option.value === value}
          onPress={() => onChange(option.value)}
        >
          {option.detail && (
            <Text variant="secondary" tone="quiet">
              {option.detail}
            </Text>
          )}
        </ChoiceRow>
      ))}
    </View>
  );
}

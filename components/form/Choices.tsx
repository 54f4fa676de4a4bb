import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Chip } from '../controls/Chip';
import { layout } from '../page/layout';

export interface Choice<Value> {
  value: Value;
  label: string;
  dot?: string;
}

/** The props of any control that edits one value. */
export interface ValueProps<Value> {
  value: Value;
  onChange(value: Value): void;
}

interface Props<Value> extends ValueProps<Value> {
  label: string;
  options: readonly Choice<Value>[];
  /** Chips that follow the options, such as one that opens a picker. */
  children?: ReactNode;
}

export function Choices<Value>({ label, options, value, onChange, children }: Props<Value>) {
  const chosen = options.find((option) => option.value === value);
  return (
    <View role="radiogroup" aria-label={label} style={layout.wrap}>
      {options.map((option, index) => (
        <Chip
          key={index}
          role="radio"
          label={option.label}
          dot={option.dot}
          isSelected={option === chosen}
          onPress={() => onChange(option.value)}
        />
      ))}
      {children}
    </View>
  );
}

import type { ReactElement } from 'react';
import { View } from 'react-native';
import { CheckRow, Group } from '../../ui/Group';

interface Props<T> {
  label: string;
  options: { value: T; title: string; detail: string }[];
  /** Undefined until one is chosen. */
  value: T | undefined;
  onChange(value: T): void;
}

/** One of a few options that each need a line of explanation. */
export function OptionRows<T extends string>({ label, options, value, onChange }: Props<T>): ReactElement {
  return (
    <View role="radiogroup" aria-label={label}>
      <Group>
        {options.map(({ value: option, ...texts }) => (
          <CheckRow key={option} {...texts} role="radio" checked={option === value} onPress={() => onChange(option)} />
        ))}
      </Group>
    </View>
  );
}

import { mdiRadioboxBlank, mdiRadioboxMarked } from '@mdi/js';
import type { Ref } from 'react';
import type { View } from 'react-native';
import { ChipGrid } from './ChipGrid';
import { Chip } from './choices';
import { Column } from './layout';
import { Text } from './Text';
import { FieldError } from './TextField';

interface ChoiceFieldProps<Value> {
  /** The first choice, which takes the focus when none was made. */
  ref?: Ref<View>;
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value | undefined;
  error?: string;
  /** One a line, for answers that are too long for half a small screen. */
  stacked?: boolean;
  onChange: (value: Value) => void;
}

/** A form's question with a few answers, of which one is chosen. */
export function ChoiceField<Value extends string>(props: ChoiceFieldProps<Value>) {
  const { ref, label, options, value, error, stacked, onChange } = props;
  const Group = stacked ? Column : ChipGrid;
  return (
    <Column gap="xs">
      <Text variant="strong">{label}</Text>
      <Group role="radiogroup" aria-label={label}>
        {options.map((option, index) => (
          <Chip
            key={option.value}
            ref={index === 0 ? ref : undefined}
            role="radio"
            aria-checked={option.value === value}
            selected={option.value === value}
            icon={option.value === value ? mdiRadioboxMarked : mdiRadioboxBlank}
            label={option.label}
            onPress={() => onChange(option.value)}
          />
        ))}
      </Group>
      {error && <FieldError text={error} />}
    </Column>
  );
}

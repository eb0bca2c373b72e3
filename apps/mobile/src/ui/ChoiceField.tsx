import { RadioChips, type RadioChipsProps } from './choices';
import { Column } from './layout';
import { Text } from './Text';
import { FieldError } from './TextField';

interface ChoiceFieldProps<Value> extends Omit<RadioChipsProps<Value>, 'layout'> {
  error?: string;
  /** One a line, for answers that are too long for half a small screen. */
  stacked?: boolean;
}

/** A form's question with a few answers, of which one is chosen. */
export function ChoiceField<Value extends string>({ error, stacked, ...choices }: ChoiceFieldProps<Value>) {
  return (
    <Column gap="xs">
      <Text variant="strong">{choices.label}</Text>
      <RadioChips {...choices} layout={stacked ? 'stacked' : 'grid'} />
      {error && <FieldError text={error} />}
    </Column>
  );
}

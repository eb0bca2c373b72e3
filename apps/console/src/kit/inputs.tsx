import { Checkbox, FormControl, FormControlLabel, FormHelperText } from '@mui/material';
import { useId } from 'react';
import { NumberInput, RadioButtonGroupInput, SelectInput, TextInput, type TextInputProps } from 'react-admin';
import { useController } from 'react-hook-form';
import { choicesOf } from './words';

interface InputProps {
  source: string;
  label: string;
  helperText?: string;
}

/** Keeps an emptied field as empty text, where react-admin would make it null. */
export function Text(props: TextInputProps) {
  return <TextInput helperText={false} parse={(typed: string) => typed} {...props} />;
}

export function Amount(props: InputProps & { step?: 'any' }) {
  return <NumberInput step={1} {...props} helperText={props.helperText ?? false} />;
}

export function Toggle({ source, label, helperText }: InputProps) {
  const noteId = useId();
  const {
    field: { value, ref, ...input },
    fieldState: { error, invalid },
  } = useController<Record<string, boolean>>({ name: source });
  const note = error?.message ?? helperText;
  const slotProps = { input: { ref, 'aria-invalid': invalid, 'aria-describedby': note && noteId } };
  return (
    <FormControl error={invalid}>
      <FormControlLabel
        label={label}
        control={<Checkbox {...input} checked={value} slotProps={slotProps} />}
      />
      {note && <FormHelperText id={noteId}>{note}</FormHelperText>}
    </FormControl>
  );
}

export function Choice({
  choices,
  row = true,
  ...props
}: InputProps & { choices: Record<string, string>; row?: boolean }) {
  return <RadioButtonGroupInput helperText={false} choices={choicesOf(choices)} row={row} {...props} />;
}

interface SelectProps extends InputProps {
  /** Shown while none of the choices is chosen. */
  usual: string;
  choices: Record<string, string>;
}

export function Select({ usual, choices, ...input }: SelectProps) {
  return (
    <SelectInput
      helperText={false}
      {...input}
      choices={choicesOf(choices)}
      emptyText={usual}
      SelectProps={{ displayEmpty: true }}
      InputLabelProps={{ shrink: true }}
    />
  );
}

interface TickProps {
  label: string;
  checked: boolean;
  onChange: (checked: boolean) => void;
}

/** A checkbox that is no field of a form. */
export function Tick({ label, checked, onChange }: TickProps) {
  return (
    <FormControlLabel
      label={label}
      control={<Checkbox checked={checked} onChange={(_event, on) => onChange(on)} />}
    />
  );
}

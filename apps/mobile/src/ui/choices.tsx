import {
  mdiCheck,
  mdiCheckboxBlankOutline,
  mdiCheckboxMarked,
  mdiRadioboxBlank,
  mdiRadioboxMarked,
  mdiToggleSwitch,
  mdiToggleSwitchOffOutline,
} from '@mdi/js';
import type { Ref } from 'react';
import type { View, ViewProps } from 'react-native';
import { ChipGrid } from './ChipGrid';
import { Icon } from './Icon';
import { Column, Row } from './layout';
import { ListRow } from './ListRow';
import { makeStyles } from './styles';
import { Tappable, type TappableProps } from './Tappable';
import { Text } from './Text';
import { radius, space } from './tokens';

interface ToggleProps {
  label: string;
  checked: boolean;
  onChange: (checked: boolean) => void;
}

export function Checkbox({ label, checked, onChange, ref }: ToggleProps & Pick<TappableProps, 'ref'>) {
  const styles = useStyles();
  return (
    <Tappable
      ref={ref}
      role="checkbox"
      aria-checked={checked}
      onPress={() => onChange(!checked)}
      style={styles.checkbox}
    >
      <Icon
        path={checked ? mdiCheckboxMarked : mdiCheckboxBlankOutline}
        size={30}
        color={checked ? 'accent' : 'outline'}
      />
      <Text style={{ minWidth: 0 }}>{label}</Text>
    </Tappable>
  );
}

/** A row of a `RowGroup` that switches something on or off. */
export function SwitchRow(props: ToggleProps & { hint?: string; icon?: string; disabled?: boolean }) {
  const { label, checked, onChange, ...row } = props;
  return (
    <ListRow
      role="switch"
      aria-checked={checked}
      title={label}
      onPress={() => onChange(!checked)}
      trailing={
        <Icon
          path={checked ? mdiToggleSwitch : mdiToggleSwitchOffOutline}
          size={52}
          color={checked ? 'accent' : 'outline'}
        />
      }
      {...row}
    />
  );
}

interface ChipProps extends Omit<TappableProps, 'children'> {
  label: string;
  selected?: boolean;
  icon?: string;
}

/** A filter or one of a few choices. Give it `role` and `aria-checked` where it is a toggle. */
export function Chip({ label, selected, icon = selected ? mdiCheck : undefined, ...rest }: ChipProps) {
  const styles = useStyles();
  const ink = selected ? 'accent' : 'text';
  return (
    <Tappable style={[styles.chip, selected && styles.selected]} {...rest}>
      {icon && <Icon path={icon} size={20} color={ink} />}
      <Text variant={selected ? 'strong' : 'body'} color={ink}>
        {label}
      </Text>
    </Tappable>
  );
}

export interface RadioChipsProps<Value> {
  /** The first choice, which takes the focus when none was made. */
  ref?: Ref<View>;
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value | undefined;
  onChange: (value: Value) => void;
  /** As in a form: chips of even width, each with a radio button. Without it they flow, as filters do. */
  layout?: 'grid' | 'stacked';
}

const WrappingRow = (props: ViewProps) => <Row wrap {...props} />;
const groups = { grid: ChipGrid, stacked: Column };

export function RadioChips<Value extends string>(props: RadioChipsProps<Value>) {
  const { ref, label, options, value, onChange, layout } = props;
  const Group = layout ? groups[layout] : WrappingRow;
  return (
    <Group role="radiogroup" aria-label={label}>
      {options.map((option, index) => (
        <Chip
          key={option.value}
          ref={index === 0 ? ref : undefined}
          role="radio"
          aria-checked={option.value === value}
          selected={option.value === value}
          icon={layout && (option.value === value ? mdiRadioboxMarked : mdiRadioboxBlank)}
          label={option.label}
          onPress={() => onChange(option.value)}
        />
      ))}
    </Group>
  );
}

const useStyles = makeStyles((colors) => ({
  checkbox: { flexDirection: 'row', gap: space.md, paddingVertical: space.sm },
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    maxWidth: '100%',
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: colors.outline,
    backgroundColor: colors.surface,
  },
  selected: { borderColor: colors.accent, backgroundColor: colors.accentSoft },
}));

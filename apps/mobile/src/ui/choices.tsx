import {
  mdiCheck,
  mdiCheckboxBlankOutline,
  mdiCheckboxMarked,
  mdiToggleSwitch,
  mdiToggleSwitchOffOutline,
} from '@mdi/js';
import { Icon } from './Icon';
import { Row } from './layout';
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

interface RadioChipsProps<Value> {
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value | undefined;
  onChange: (value: Value) => void;
}

export function RadioChips<Value extends string>({
  label,
  options,
  value,
  onChange,
}: RadioChipsProps<Value>) {
  return (
    <Row role="radiogroup" aria-label={label} wrap>
      {options.map((option) => (
        <Chip
          key={option.value}
          role="radio"
          aria-checked={option.value === value}
          selected={option.value === value}
          label={option.label}
          onPress={() => onChange(option.value)}
        />
      ))}
    </Row>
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

import { useColors } from '../display/colors';
import type { SliderProps } from './Slider.native';

const directions: Record<string, number> = { ArrowLeft: -1, ArrowDown: -1, ArrowRight: 1, ArrowUp: 1 };

export function Slider({ label, value, max, valueText, keyStep, onChange }: SliderProps) {
  return (
    <input
      type="range"
      aria-label={label}
      aria-valuetext={valueText}
      max={max}
      value={Math.floor(value)}
      onChange={({ currentTarget }) => onChange(currentTarget.valueAsNumber)}
      onKeyDown={(event) => {
        const direction = directions[event.key];
        if (!direction || event.altKey || event.metaKey) return;
        event.preventDefault();
        onChange(value + direction * keyStep);
      }}
      style={{ width: '100%', height: 48, margin: 0, accentColor: useColors().accent, cursor: 'pointer' }}
    />
  );
}

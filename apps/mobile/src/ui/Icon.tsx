import type { ColorName } from '@cpr/content/palette';
import { Path, Svg } from '@/device/display/svg';
import { useIsCrowded } from '@/device/display/text-size';
import { useColors } from './styles';

interface IconProps {
  /** From `@mdi/js`. */
  path: string;
  size?: number;
  color?: ColorName;
}

/** Always beside words or inside a labelled control, so a screen reader passes over it. */
export function Icon({ path, size = 24, color = 'text' }: IconProps) {
  const colors = useColors();
  return (
    <Svg width={size} height={size} viewBox="0 0 24 24" aria-hidden>
      <Path d={path} fill={colors[color]} />
    </Svg>
  );
}

/** An icon that only repeats the words beside it, and gives them its room when the text is large. */
export function SideIcon(props: IconProps) {
  return useIsCrowded() ? null : <Icon {...props} />;
}

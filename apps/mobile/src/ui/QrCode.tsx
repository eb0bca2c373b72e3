import { useMemo } from 'react';
import { View } from 'react-native';
import { encode } from 'uqr';
import { Path, Rect, Svg } from '@/device/display/svg';

/** The blank margin, in modules, that the standard asks for. */
const QUIET_ZONE = 4;

interface QrCodeProps {
  value: string;
  /** What scanning it does, for a screen reader. */
  label: string;
  size?: number;
}

/** Black on white in dark mode too, since many scanners cannot read the reverse. */
export function QrCode({ value, label, size = 200 }: QrCodeProps) {
  const { modules, path } = useMemo(() => {
    const code = encode(value, { ecc: 'M', border: QUIET_ZONE });
    const squares = code.data.flatMap((row, y) => row.map((dark, x) => (dark ? `M${x} ${y}h1v1h-1z` : '')));
    return { modules: code.size, path: squares.join('') };
  }, [value]);
  return (
    <View role="img" accessible aria-label={label} style={{ width: size, height: size }}>
      <Svg width={size} height={size} viewBox={`0 0 ${modules} ${modules}`} aria-hidden>
        <Rect width={modules} height={modules} rx={1} fill="#fff" />
        <Path d={path} fill="#000" />
      </Svg>
    </View>
  );
}

import type { StyleProp, ViewStyle } from 'react-native';
import { Picture } from '@/device/media/Picture';
import { useColors } from '@/ui/styles';
import { radius } from '@/ui/tokens';

export const STILL_SHAPE = 16 / 9;

/** A wide picture from tools/studio. It has no label, because the text beside it describes it. */
export function Still({ source, style }: { source: BundledFile; style?: StyleProp<ViewStyle> }) {
  const { border, sunken } = useColors();
  return (
    <Picture
      source={source}
      label=""
      style={[
        {
          aspectRatio: STILL_SHAPE,
          borderRadius: radius.md,
          borderWidth: 1,
          borderColor: border,
          backgroundColor: sunken,
        },
        style,
      ]}
    />
  );
}

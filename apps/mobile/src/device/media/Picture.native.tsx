import { Image } from 'expo-image';
import { View, type StyleProp, type ViewStyle } from 'react-native';

export interface PictureProps {
  /** An imported file, or a full address. */
  source: BundledFile;
  /** What it shows, for a screen reader. Empty where the words beside it say the same. */
  label: string;
  fit?: 'cover' | 'contain';
  /** Gives the size, such as `{ aspectRatio: 16 / 9 }`. */
  style?: StyleProp<ViewStyle>;
  onError?: () => void;
}

export function Picture({ source, label, fit = 'cover', style, onError }: PictureProps) {
  return (
    <View style={[{ overflow: 'hidden' }, style]}>
      <Image
        source={source}
        contentFit={fit}
        accessible={label !== ''}
        accessibilityLabel={label}
        onError={onError}
        style={{ flex: 1 }}
      />
    </View>
  );
}

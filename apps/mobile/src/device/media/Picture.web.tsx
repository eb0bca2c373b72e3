import { View } from 'react-native';
import { fileAddress } from '../network/file-address';
import type { PictureProps } from './Picture.native';

export function Picture({ source, label, fit = 'cover', style, onError }: PictureProps) {
  return (
    <View style={[{ overflow: 'hidden' }, style]}>
      <img
        className="fill"
        src={fileAddress(source)}
        alt={label}
        loading="lazy"
        draggable={false}
        onError={onError}
        style={{ objectFit: fit }}
      />
    </View>
  );
}

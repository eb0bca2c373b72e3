import { mdiPlayCircleOutline } from '@mdi/js';
import { ServedPicture, type ServedPictureProps } from '@/ui/ServedPicture';
import { radius } from '@/ui/tokens';

export const FILM_SHAPE = 4 / 3;

const shape = { aspectRatio: FILM_SHAPE, borderRadius: radius.sm };

export function Thumbnail({ style, ...rest }: ServedPictureProps) {
  return <ServedPicture icon={mdiPlayCircleOutline} style={[shape, style]} {...rest} />;
}

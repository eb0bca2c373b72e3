import { mdiNewspaperVariantOutline } from '@mdi/js';
import { ServedPicture, type ServedPictureProps } from '@/ui/ServedPicture';
import { radius } from '@/ui/tokens';

const shape = { aspectRatio: 16 / 9, borderRadius: radius.md };

export function NewsPicture({ style, ...rest }: ServedPictureProps) {
  return <ServedPicture icon={mdiNewspaperVariantOutline} style={[shape, style]} {...rest} />;
}

import type { Tutorial } from '@cpr/core/learning/tutorial';
import { useEffect } from 'react';
import { keepPictures } from '@/device/storage/kept-pictures';
import { serviceUrl } from '@/device/network/service-url';

/** Caches the thumbnails for offline use, once someone has opened the tutorials. */
export function useKeptThumbnails(tutorials: Tutorial[] | undefined): void {
  useEffect(() => {
    const thumbnails = tutorials?.map(({ thumbUrl }) => serviceUrl(thumbUrl));
    if (thumbnails) void keepPictures('tutorials', thumbnails);
  }, [tutorials]);
}

import type { Tutorial } from '@cpr/core/learning/tutorial';
import { useEffect, useState } from 'react';
import { serviceUrl } from '@/device/network/service-url';
import { openDownload } from '../shared/downloads';

/** The address to play, chosen once for each attempt, so that a download ending does not restart the film. */
export function useSource({ videoUrl, bytes }: Tutorial): { source?: string; retry: () => void } {
  const [attempt, setAttempt] = useState({ mayUseDownload: true });
  const [source, setSource] = useState<string>();
  const stream = serviceUrl(videoUrl);

  useEffect(() => {
    let wanted = true;
    const opening = attempt.mayUseDownload ? openDownload({ videoUrl, bytes }) : Promise.resolve(undefined);
    void opening.then((file) => wanted && setSource(file?.address ?? stream));
    return () => {
      wanted = false;
      void opening.then((file) => file?.close());
    };
  }, [videoUrl, bytes, stream, attempt]);

  /** Whichever of the download and the stream has just failed, the other gets the next turn. */
  function retry() {
    setSource(undefined);
    setAttempt({ mayUseDownload: source === stream });
  }
  return { source, retry };
}

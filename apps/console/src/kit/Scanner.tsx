import { Alert, Box } from '@mui/material';
import { useEffect, useEffectEvent, useRef, useState } from 'react';

const LOOK_EVERY_MS = 120;
/** Enough for a code on a phone held at arm's length, and quick to search. */
const WIDEST_FRAME = 640;

async function scan(video: HTMLVideoElement, onText: (text: string) => void, signal: AbortSignal) {
  const { default: findQrCode } = await import('jsqr');
  const stream = await navigator.mediaDevices.getUserMedia({ video: { facingMode: 'environment' } });
  try {
    if (signal.aborted) return;
    video.srcObject = stream;
    await video.play();
    const canvas = document.createElement('canvas');
    const context = canvas.getContext('2d', { willReadFrequently: true });
    while (context && !signal.aborted) {
      const width = (canvas.width = Math.min(video.videoWidth, WIDEST_FRAME));
      const height = (canvas.height = Math.round((width * video.videoHeight) / video.videoWidth));
      context.drawImage(video, 0, 0, width, height);
      const code = findQrCode(context.getImageData(0, 0, width, height).data, width, height, {
        inversionAttempts: 'dontInvert',
      });
      if (code?.data) onText(code.data);
      await new Promise((resolve) => setTimeout(resolve, LOOK_EVERY_MS));
    }
  } finally {
    for (const track of stream.getTracks()) track.stop();
  }
}

/** Shows the camera, and reports a QR code's text for as long as it is in view. No picture leaves the device. */
export function Scanner({ onText }: { onText: (text: string) => void }) {
  const video = useRef<HTMLVideoElement>(null);
  const [hasFailed, setFailed] = useState(false);
  const report = useEffectEvent(onText);
  useEffect(() => {
    const closed = new AbortController();
    if (video.current) {
      scan(video.current, (text) => report(text), closed.signal).catch(() =>
        setFailed(!closed.signal.aborted),
      );
    }
    return () => closed.abort();
  }, []);

  if (hasFailed) {
    return (
      <Alert severity="warning">
        The camera could not be opened. Allow it for this site in the browser, which needs an https address,
        or type the ticket’s code into the search.
      </Alert>
    );
  }
  return (
    <Box
      component="video"
      ref={video}
      muted
      playsInline
      aria-label="What the camera sees"
      sx={{
        width: '100%',
        height: 'min(32vh, 260px)',
        objectFit: 'cover',
        borderRadius: 1,
        bgcolor: 'black',
      }}
    />
  );
}

import { createFlowMeter, FRAME } from '@cpr/core/practice/optical-flow';
import { useEffect, useEffectEvent, useRef } from 'react';
import type { CameraSensorProps } from './camera.native';
import { SILENT_FOR_MS, type SensorListener } from './motion-types';

export const hasCamera = (): boolean =>
  'mediaDevices' in navigator && 'requestVideoFrameCallback' in HTMLVideoElement.prototype;

/** Each frame is shrunk, measured and dropped. Gives a function that switches the camera off. */
function watchCamera(video: HTMLVideoElement, { onReading, onTrouble }: SensorListener): () => void {
  const canvas = Object.assign(document.createElement('canvas'), FRAME);
  const context = canvas.getContext('2d', { willReadFrequently: true });
  const measure = createFlowMeter();
  let silence: ReturnType<typeof setTimeout> | undefined;
  let stopped = false;

  const read: VideoFrameRequestCallback = (shownAtMs, { captureTime = shownAtMs }) => {
    if (stopped || !context) return;
    clearTimeout(silence);
    context.imageSmoothingQuality = 'high';
    context.drawImage(video, 0, 0, FRAME.width, FRAME.height);
    onReading(captureTime, measure(captureTime, context.getImageData(0, 0, FRAME.width, FRAME.height).data));
    video.requestVideoFrameCallback(read);
  };
  const opening = navigator.mediaDevices.getUserMedia({ video: { facingMode: 'user', width: 320 } });
  opening
    .then((stream) => {
      if (stopped) return;
      silence = setTimeout(() => onTrouble('missing'), 2 * SILENT_FOR_MS);
      stream.getTracks().forEach((track) => track.addEventListener('ended', () => onTrouble('missing')));
      video.srcObject = stream;
      video.requestVideoFrameCallback(read);
      return video.play();
    })
    .catch(({ name }: Error) => stopped || onTrouble(name === 'NotAllowedError' ? 'denied' : 'missing'));
  return () => {
    stopped = true;
    clearTimeout(silence);
    // Permission may be granted after the learner has left, so the stream is stopped whenever it arrives.
    opening.then((stream) => stream.getTracks().forEach((track) => track.stop())).catch(() => undefined);
  };
}

export function CameraSensor({ label, ...listener }: CameraSensorProps) {
  const video = useRef<HTMLVideoElement>(null);
  const onReading = useEffectEvent(listener.onReading);
  const onTrouble = useEffectEvent(listener.onTrouble);
  useEffect(() => (video.current ? watchCamera(video.current, { onReading, onTrouble }) : undefined), []);
  // Mirrored, as people expect to see themselves.
  return (
    <video
      ref={video}
      className="fill"
      aria-label={label}
      muted
      playsInline
      disablePictureInPicture
      style={{ objectFit: 'contain', transform: 'scaleX(-1)' }}
    />
  );
}

import { useEffect } from 'react';
import { fileAddress } from '../network/file-address';

let ready: HTMLVideoElement | undefined;

function createVideo(address: string): HTMLVideoElement {
  const settings = { className: 'fill', preload: 'auto', playsInline: true, disablePictureInPicture: true };
  // Workbox can answer from its cache only if the request is made this way, even to our own origin.
  const crossOrigin = 'anonymous';
  return Object.assign(document.createElement('video'), settings, { crossOrigin, src: address });
}

/** A removed video otherwise keeps its download and its decoder until it is collected. */
export function releaseVideo(video?: HTMLVideoElement): void {
  video?.removeAttribute('src');
  video?.load();
}

/** The element that stands ready with this film, or else a new one. */
export function takeVideo(address: string): HTMLVideoElement {
  if (ready?.getAttribute('src') !== address || ready.error) return createVideo(address);
  const taken = ready;
  ready = undefined;
  return taken;
}

/** Wakes its decoder while the screen is still being drawn. */
export function playReadyVideo(): void {
  if (ready) ready.muted = true;
  ready?.play().catch(() => undefined);
}

/** Opens a film ahead of the tap that plays it, once it is on the device and so costs no download. */
export function useReadyVideo(source: BundledFile | undefined, wanted: boolean): void {
  useEffect(() => {
    if (!source || !wanted || !('serviceWorker' in navigator)) return undefined;
    const { serviceWorker } = navigator;
    const open = () => void (serviceWorker.controller && (ready ??= createVideo(fileAddress(source))));
    open();
    serviceWorker.addEventListener('controllerchange', open);
    return () => {
      serviceWorker.removeEventListener('controllerchange', open);
      releaseVideo(ready);
      ready = undefined;
    };
  }, [source, wanted]);
}

import { createStore, del, entries, get, set } from 'idb-keyval';
import type { SavedVideos } from './saved-videos-types';

// IndexedDB rather than Cache Storage: it works over plain HTTP too, and a write is all or nothing.
const store = createStore('saved-videos', 'v1');

export const savedVideos: SavedVideos = {
  async save(name, { address, bytes, signal, onProgress }) {
    const { ok, body } = await fetch(address, { signal, cache: 'no-store' });
    if (!ok || !body) throw new Error('The video was refused');
    let received = 0;
    const counter = new TransformStream<Uint8Array, Uint8Array>({
      transform(chunk, controller) {
        received += chunk.length;
        if (received > bytes) throw new Error('The download is larger than the video');
        onProgress(received);
        controller.enqueue(chunk);
      },
    });
    const video = await new Response(body.pipeThrough(counter), {
      headers: { 'content-type': 'video/mp4' },
    }).blob();
    if (video.size !== bytes) throw new Error('The download is not the whole video');
    await set(name, video, store);
  },
  async sizes() {
    return Object.fromEntries((await entries<string, Blob>(store)).map(([name, { size }]) => [name, size]));
  },
  async open(name) {
    const video = await get<Blob>(name, store);
    if (!video) throw new Error('The video is no longer on this device');
    const address = URL.createObjectURL(video);
    return { address, close: () => URL.revokeObjectURL(address) };
  },
  remove: (name) => del(name, store),
};

import { fileAddress } from '../network/file-address';
import { audioContext } from './audio-context.web';

let playing: AbortController | undefined;

export function stopRecording(): void {
  playing?.abort();
}

async function play(file: BundledFile, signal: AbortSignal) {
  const context = audioContext();
  const reply = await fetch(fileAddress(file), { signal });
  const buffer = await context.decodeAudioData(await reply.arrayBuffer());
  if (signal.aborted) return;
  const source = new AudioBufferSourceNode(context, { buffer });
  source.connect(context.destination);
  source.start();
  await new Promise((resolve) => (source.onended = signal.onabort = resolve));
  source.disconnect();
}

export function playRecording(file: BundledFile): Promise<void> {
  stopRecording();
  playing = new AbortController();
  return play(file, playing.signal).catch(() => undefined);
}

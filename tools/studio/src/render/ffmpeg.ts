import { execFileSync } from 'node:child_process';

export const SAMPLE_RATE = 48_000;

/** Options as they would be typed. Not for a path, which may hold a space. */
export const argsOf = (options: string) => options.split(' ');

export const ffmpegOutput = (...options: string[]) =>
  execFileSync('ffmpeg', ['-v', 'error', ...options, '-'], { maxBuffer: Infinity });

/** A file's sound as mono samples, through an ffmpeg filter chain. */
export function decodeSound(file: string, filters = 'anull'): Float32Array {
  const bytes = ffmpegOutput('-i', file, '-af', filters, ...argsOf(`-vn -ac 1 -ar ${SAMPLE_RATE} -f f32le`));
  return new Float32Array(Uint8Array.from(bytes).buffer);
}

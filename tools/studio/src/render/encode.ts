import { spawn } from 'node:child_process';
import { createHash } from 'node:crypto';
import { once } from 'node:events';
import { mkdir, rename, rm, writeFile } from 'node:fs/promises';
import { basename, dirname, join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { beatSeconds } from '@cpr/content/guideline';
import { filmSeconds, frameAt, type Film } from '../film/shot';
import { argsOf, SAMPLE_RATE } from './ffmpeg';
import { cacheFolder } from './folders';
import { rasterise } from './rasterise';

const MOST_FRAMES_KEPT = 80;
/** With fewer bits, or with its noise tools on, ffmpeg's encoder blurs consonants. */
const AAC_FOR_SPEECH = '-c:a aac -b:a 48k -cutoff 8000 -aac_pns 0 -aac_tns 0';
const SOUND_OPTIONS = { speech: `-ar 32000 ${AAC_FOR_SPEECH}`, clicks: '-ar 16000 -c:a aac -b:a 16k' };
const RAW_SOUND = `-f f32le -ar ${SAMPLE_RATE} -ac 1 -i`;

/** Most frames repeat one from a beat ago, and are not rasterised again. */
async function* pixels(film: Film, framesPerSecond: number) {
  const seen = new Map<string, Buffer>();
  for (let frame = 0; frame < Math.round(filmSeconds(film) * framesPerSecond); frame++) {
    const svg = frameAt(film, frame / framesPerSecond);
    const key = createHash('md5').update(svg).digest('hex');
    const raw = seen.get(key) ?? (await rasterise(svg).raw().toBuffer());
    if (seen.size > MOST_FRAMES_KEPT) seen.clear();
    seen.set(key, raw);
    yield raw;
  }
}

const draftOf = (file: string) => join(cacheFolder, basename(file));

/** Runs ffmpeg on some bytes. The file is replaced only by a whole one. */
async function writeMp4(
  file: string,
  input: Iterable<Uint8Array> | AsyncIterable<Uint8Array>,
  options: string[],
) {
  await Promise.all([cacheFolder, dirname(file)].map((folder) => mkdir(folder, { recursive: true })));
  const ffmpeg = spawn(
    'ffmpeg',
    [
      ...argsOf('-v error -y'),
      ...options,
      ...argsOf('-movflags +faststart -map_metadata -1 -fflags +bitexact'),
      draftOf(file),
    ],
    { stdio: ['pipe', 'inherit', 'inherit'] },
  );
  await Promise.all([once(ffmpeg, 'close'), pipeline(input, ffmpeg.stdin)]);
  if (ffmpeg.exitCode !== 0) throw new Error(`ffmpeg could not make ${file}`);
  await rename(draftOf(file), file);
}

interface FilmOptions {
  /** x264's CRF: lower is finer and larger. */
  quality: number;
  /** In pixels. The film's own, unless given. */
  width?: number;
  /** How many frames back the encoder may look for the same pose. */
  references: number;
  /** Without one, the file has no sound track. */
  soundtrack?: Float32Array;
}

export async function encodeFilm(film: Film, file: string, options: FilmOptions) {
  const { quality, width = film.size.width, references, soundtrack } = options;
  const framesPerSecond = Math.round(film.framesPerBeat / beatSeconds);
  const sound = `${draftOf(file)}.f32`;
  await mkdir(cacheFolder, { recursive: true });
  if (soundtrack) await writeFile(sound, soundtrack);
  await writeMp4(file, pixels(film, framesPerSecond), [
    ...argsOf(
      `-f rawvideo -pix_fmt rgb24 -s ${film.size.width}x${film.size.height} -r ${framesPerSecond} -i -`,
    ),
    ...(soundtrack ? [...argsOf(RAW_SOUND), sound, ...argsOf(AAC_FOR_SPEECH)] : []),
    ...argsOf(`-vf scale=${width}:-2:out_color_matrix=bt709,format=yuv420p`),
    ...argsOf('-colorspace bt709 -color_primaries bt709 -color_trc iec61966-2-1'),
    // Level 4 plays on any phone.
    ...argsOf(`-c:v libx264 -profile:v high -level 4.0 -tune animation -crf ${quality} -refs ${references}`),
    ...argsOf(`-g ${11 * framesPerSecond} -threads 2`),
  ]);
  await rm(sound, { force: true });
}

export const encodeSound = (samples: Float32Array, file: string, kind: keyof typeof SOUND_OPTIONS) =>
  writeMp4(
    file,
    [new Uint8Array(samples.buffer, samples.byteOffset, samples.byteLength)],
    argsOf(`${RAW_SOUND} - ${SOUND_OPTIONS[kind]}`),
  );

import { spawn } from 'node:child_process';
import { createHash } from 'node:crypto';
import { once } from 'node:events';
import { mkdir, rename, rm, writeFile } from 'node:fs/promises';
import { basename, dirname, join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { beatSeconds } from '@cpr/content/guideline';
import { filmSeconds, frameAt, type Film } from '../film/shot';
import { SAMPLE_RATE, words } from './ffmpeg';
import { cacheFolder } from './folders';
import { rasterise } from './rasterise';

const MOST_FRAMES_KEPT = 80;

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

/** `quality` is x264's CRF: lower is finer and larger. The file is replaced only by a whole film. */
export async function encode(film: Film, soundtrack: Float32Array, file: string, quality: number) {
  const framesPerSecond = Math.round(film.framesPerBeat / beatSeconds);
  const draft = join(cacheFolder, basename(file));
  const sound = `${draft}.f32`;
  await Promise.all([cacheFolder, dirname(file)].map((folder) => mkdir(folder, { recursive: true })));
  await writeFile(sound, soundtrack);
  const ffmpeg = spawn(
    'ffmpeg',
    [
      ...words(
        `-v error -y -f rawvideo -pix_fmt rgb24 -s ${film.size.width}x${film.size.height} -r ${framesPerSecond} -i -`,
      ),
      ...words(`-f f32le -ar ${SAMPLE_RATE} -ac 1 -i`),
      sound,
      ...words(
        '-vf scale=out_color_matrix=bt709,format=yuv420p -colorspace bt709 -color_primaries bt709 -color_trc iec61966-2-1',
      ),
      // Level 4 plays on any phone, and has room to refer back to the same pose in the last stroke.
      ...words(
        `-c:v libx264 -profile:v high -level 4.0 -tune animation -crf ${quality} -refs ${film.framesPerBeat / 2} -g ${11 * framesPerSecond} -threads 2`,
      ),
      ...words('-c:a aac -b:a 48k -movflags +faststart -map_metadata -1 -fflags +bitexact'),
      draft,
    ],
    { stdio: ['pipe', 'inherit', 'inherit'] },
  );
  await Promise.all([once(ffmpeg, 'close'), pipeline(pixels(film, framesPerSecond), ffmpeg.stdin)]);
  if (ffmpeg.exitCode !== 0) throw new Error(`ffmpeg could not make ${file}`);
  await Promise.all([rename(draft, file), rm(sound)]);
}

import { mkdir } from 'node:fs/promises';
import { join } from 'node:path';
import { beatSeconds } from '@cpr/content/guideline';
import { beatPatterns, LOOP_BEATS, motionBeats } from '@cpr/content/guides/patterns';
import { pictures, type PictureId } from '@cpr/content/guides/pictures';
import { frameAt, type Film, type Shot } from '../film/shot';
import { writeMediaModules } from '../media-modules';
import type { Production } from '../production';
import { encodeFilm, encodeSound } from '../render/encode';
import { mediaFolder } from '../render/folders';
import { rasterise } from '../render/rasterise';
import { clickTrack } from './clicks';
import { GUIDE_FORMAT, guideShots, SHIPPED_WIDTH } from './shots';
import { tabPictures } from './tabs';

const loopOf = (shot: Shot): Film => ({
  ...GUIDE_FORMAT,
  shots: [{ ...shot, from: 0, to: LOOP_BEATS * beatSeconds }],
});

/** A movement is furthest from rest halfway through. */
function guideFrame(id: PictureId, moment: 'rest' | 'peak'): string {
  const motion = pictures[id];
  const beats = moment === 'rest' || motion === 'still' ? 0 : motionBeats[motion] / 2;
  return frameAt(loopOf(guideShots[id]), beats * beatSeconds);
}

const ids = Object.keys(pictures) as PictureId[];

async function folder(name: string) {
  const path = join(mediaFolder, 'guides', name);
  await mkdir(path, { recursive: true });
  return path;
}

async function renderPicture(id: PictureId) {
  const file = join(await folder('pictures'), id);
  await rasterise(guideFrame(id, 'rest'))
    .resize(SHIPPED_WIDTH)
    .webp({ quality: 76, smartSubsample: true, effort: 6 })
    .toFile(`${file}.webp`);
  if (pictures[id] === 'still') return;
  // With a whole beat to look back on, the encoder finds each pose of a push again, and stores it once.
  await encodeFilm(loopOf(guideShots[id]), `${file}.mp4`, {
    quality: 28,
    width: SHIPPED_WIDTH,
    references: 16,
  });
}

/** The pictures of one guide, whose ids all begin with its name. */
function picturesOf(guide: string): Production {
  const own = ids.filter((id) => id.startsWith(`${guide}-`));
  return {
    sketches: () => own.flatMap((id) => [guideFrame(id, 'rest'), guideFrame(id, 'peak')]),
    async render() {
      for (const id of own) await renderPicture(id);
      await writeMediaModules();
    },
  };
}

const tabs: Production = {
  sketches: () => Object.values(tabPictures).map((draw) => draw()),
  async render() {
    for (const [name, draw] of Object.entries(tabPictures)) {
      await rasterise(draw())
        .webp({ quality: 78, smartSubsample: true, effort: 6 })
        .toFile(join(await folder('tabs'), `${name}.webp`));
    }
    await writeMediaModules();
  },
};

const clicks: Production = {
  async render() {
    for (const [name, pattern] of Object.entries(beatPatterns)) {
      await encodeSound(clickTrack(pattern), join(await folder('clicks'), `${name}.m4a`), 'clicks');
    }
    await writeMediaModules();
  },
};

export const guideProductions: Record<string, Production> = {
  ...Object.fromEntries(
    ['adult', 'baby', 'child', 'drowning', 'choking', 'breathing'].map((guide) => [
      `guide-${guide}`,
      picturesOf(guide),
    ]),
  ),
  tabs,
  clicks,
};

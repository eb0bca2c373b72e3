import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { palettes } from '@cpr/content/palette';
import { mdiHeartFlash, mdiHeartPulse, mdiPhone } from '@mdi/js';
import sharp from 'sharp';
import { colours } from '../kit/palette';
import { fill, moved, rectangle, stroke } from '../kit/svg';
import { appFolder } from '../render/folders';

// A heart, pushed twice. It is drawn about the origin, on a tile 100 wide.
const HEART =
  'M0 33C-2 33-35 13-35-11C-35-23-26.5-30-17.5-30C-10-30-3.5-26 0-19.5C3.5-26 10-30 17.5-30C26.5-30 35-23 35-11C35 13 2 33 0 33Z';
const PUSHES = 'M-13-11L0-1L13-11M-13 4L0 14L13 4';

/** The pushes are cut out, so that the logo works in one colour. */
const logo = (scale: number) =>
  moved(
    { x: 0, y: 1.5 * scale },
    scale,
    `<mask id="cut">${fill(HEART, '#fff')}${stroke(PUSHES, '#000', 7)}</mask>` +
      `<g mask="url(#cut)">${fill(HEART, colours.white)}</g>`,
  );

const tile = (corner: number) => rectangle(-50, -50, 100, 100, colours.red, corner);

const document = (content: string) =>
  `<svg xmlns="http://www.w3.org/2000/svg" viewBox="-50 -50 100 100" fill="none" stroke-linecap="round" stroke-linejoin="round">${content}</svg>\n`;

const rounded = tile(22) + logo(1.05);
const square = tile(0) + logo(1);

/** As on the button that it stands for, and small enough for any launcher's mask. */
const shortcut = (icon: string, colour: string) =>
  rectangle(-50, -50, 100, 100, colour, 0) + moved({ x: -24, y: -24 }, 2, fill(icon, colours.white));

const icons: [file: string, pixels: number, content: string][] = [
  ['public/icons/icon-192.png', 192, rounded],
  ['public/icons/icon-512.png', 512, rounded],
  // A launcher may keep only the middle 80% of a maskable icon, and 61% of an adaptive one.
  ['public/icons/maskable-512.png', 512, tile(0) + logo(0.84)],
  ['public/icons/apple-touch-icon.png', 180, square],
  ['public/icons/shortcut-call.png', 192, shortcut(mdiPhone, palettes.light.call)],
  ['public/icons/shortcut-cpr.png', 192, shortcut(mdiHeartPulse, palettes.light.cpr)],
  ['public/icons/shortcut-aed.png', 192, shortcut(mdiHeartFlash, palettes.light.aed)],
  ['assets/icon.png', 1024, square],
  ['assets/adaptive-icon.png', 1024, tile(0) + logo(0.64)],
  ['assets/monochrome-icon.png', 1024, logo(0.64)],
  ['assets/splash-icon.png', 1024, tile(50) + logo(0.9)],
  ['assets/notification-icon.png', 96, logo(1.28)],
];

export async function renderAppIcons() {
  await mkdir(join(appFolder, 'public/icons'), { recursive: true });
  await writeFile(join(appFolder, 'public/icons/favicon.svg'), document(tile(22) + logo(1.18)));
  for (const [file, pixels, content] of icons) {
    await sharp(Buffer.from(document(content)))
      .resize(pixels)
      .png({ palette: true, colours: 32, dither: 0 })
      .toFile(join(appFolder, file));
  }
}

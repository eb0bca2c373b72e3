import { readdirSync, readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { root } from './shell';

export const PHONE_BUNDLES = '.cache/phones';
const app = (...path: string[]) => join(root, 'apps/mobile', ...path);

function scriptsOfPage(page: string): number {
  const scripts = readFileSync(app('dist', page), 'utf8').matchAll(/ (?:src|href)="(\/[^"]+\.js)"/g);
  return [...scripts].reduce((bytes, [, path]) => bytes + statSync(app('dist', `${path}.br`)).size, 0);
}

/** Every guide's pictures, recordings and clicks, and every page and script, as a browser downloads them. */
function rescueOffline(): number {
  const files = readdirSync(app('dist'), { recursive: true, encoding: 'utf8' });
  const needed = files.filter((name) => /media.guides.+\.\w+$|\.html$|\.js\.br$/.test(name));
  return needed.reduce((bytes, name) => bytes + statSync(app('dist', name)).size, 0);
}

function hermesBundle(platform: string): number {
  const folder = app(PHONE_BUNDLES, '_expo/static/js', platform);
  const [bytecode] = readdirSync(folder).filter((name) => name.endsWith('.hbc'));
  if (!bytecode) throw new Error(`The ${platform} bundle was not compiled to Hermes bytecode.`);
  return statSync(join(folder, bytecode)).size;
}

/** A little above today's sizes, so that growth is a decision. */
const budgets = [
  { what: "Home's scripts, brotli", kilobytes: 180, measure: () => scriptsOfPage('index.html') },
  {
    what: "The AED screen's scripts, brotli",
    kilobytes: 180,
    measure: () => scriptsOfPage('aeds/index.html'),
  },
  {
    what: "The Courses screen's scripts, brotli",
    kilobytes: 340,
    measure: () => scriptsOfPage('courses/index.html'),
  },
  { what: 'All that a rescue needs offline', kilobytes: 6000, measure: rescueOffline },
  { what: 'Android bytecode', kilobytes: 7100, measure: () => hermesBundle('android') },
  { what: 'iOS bytecode', kilobytes: 7100, measure: () => hermesBundle('ios') },
];

export function checkByteBudgets(): void {
  const over = budgets.filter(({ what, kilobytes, measure }) => {
    const measured = Math.round(measure() / 1000);
    console.error(`${what}: ${measured} kB of ${kilobytes} kB`);
    return measured > kilobytes;
  });
  if (over.length > 0) throw new Error(`Over budget: ${over.map(({ what }) => what).join('; ')}`);
}

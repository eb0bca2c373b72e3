import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { readAedSnapshot } from '@cpr/core/aeds/registry';
import { readGazetteer } from '@cpr/core/places/gazetteer';
import { attempt } from 'es-toolkit';
import { z } from 'zod';

export const FIREBASE_FILE = 'google-services.json';

const PUBLIC_HOST =
  /^(?!(.*\.)?example\.(com|net|org)$).+\.(?!(example|invalid|local|localhost|test)$)[a-z]{2,}$/;
// Android forbids a hyphen, and iOS an underscore.
const OWN_APPLICATION_ID = /^(?!(.*\.)?example(\.|$))[a-z][a-z0-9]*(\.[a-z][a-z0-9]*)+$/i;

const mapsKey = z.string({ error: 'must be a Google Maps key' }).regex(/^[\w-]+$/);

const releaseSettings = z.object({
  EXPO_PUBLIC_SERVICE_URL: z
    .url({
      protocol: /^https$/,
      hostname: PUBLIC_HOST,
      error: "must be the service's public https:// address",
    })
    .regex(/^[^/]*\/*[^/?#@]*\/?$/, 'must end with the host'),
  APPLICATION_ID: z
    .string({ error: 'must be your own domain reversed, in letters and digits, and then a name for the app' })
    .regex(OWN_APPLICATION_ID),
  GOOGLE_MAPS_ANDROID_KEY: mapsKey,
  GOOGLE_MAPS_IOS_KEY: mapsKey,
  EAS_PROJECT_ID: z.guid({ error: "must be the id of the app's Expo project" }),
});

export function settingFaults(settings: Record<string, string | undefined>): string[] {
  const issues = releaseSettings.safeParse(settings).error?.issues ?? [];
  return issues.map(({ path, message }) => `${path.join()} ${message}.`);
}

/** Reads the snapshots as the app will, so that an empty, damaged or made-up one is found before it ships. */
function fileFaults(appFolder: string): string[] {
  const snapshot = (name: string) => readFileSync(join(appFolder, `assets/snapshots/${name}.bin`));
  const [, aeds] = attempt(() => readAedSnapshot(snapshot('aeds')));
  const [, places] = attempt(() => readGazetteer(snapshot('places')));
  return [
    (!aeds || aeds.sample) && 'The real AEDs are not in assets/snapshots. `npm run release` puts them there.',
    !places && 'The places are not in assets/snapshots. `npm run release` puts them there.',
    !existsSync(join(appFolder, FIREBASE_FILE)) &&
      `${FIREBASE_FILE} is missing, and push on Android needs it.`,
  ].filter((fault) => fault !== false);
}

export function refuseFaults(faults: string[]): void {
  if (faults.length === 0) return;
  throw new Error(['This cannot be released. See docs/operators/release.md.', ...faults].join('\n- '));
}

/** Throws, naming every fault, unless the app in this folder may be given to people. */
export function checkRelease(appFolder: string, settings: Record<string, string | undefined>): void {
  refuseFaults([...settingFaults(settings), ...fileFaults(appFolder)]);
}

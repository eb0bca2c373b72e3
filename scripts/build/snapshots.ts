import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { SNAPSHOT_NAMES } from '@cpr/core/snapshot';
import { readSettings } from '@cpr/service/platform/settings';
import { createInstallation } from '@cpr/service/testing/installation';
import { realDataDir } from '@cpr/service/testing/real-data';
import { root } from '../shell';

const FOLDER = join(root, 'apps/mobile/assets/snapshots');
/** Without the street map, the app recommends by straight line. */
const OPTIONAL = ['streets', 'drawing'];

/**
 * Writes what a new service would serve to the web app, for phone builds to embed. Made-up AEDs are never embedded:
 * without the real data this refuses, or with `allowEmpty`, for a build that is only checked, embeds nothing.
 */
export async function writePhoneSnapshots({ allowEmpty = false, folder = FOLDER } = {}): Promise<void> {
  const OPEN_DATA_DIR = process.env.OPEN_DATA_DIR || (realDataDir ?? readSettings(process.env).OPEN_DATA_DIR);
  const installation = await createInstallation({ env: { OPEN_DATA_DIR } });
  try {
    const { app } = await installation.start({ runJobs: false });
    for (const name of SNAPSHOT_NAMES) {
      const { statusCode, rawPayload } = await app.inject(`/api/snapshots/${name}`);
      if (statusCode !== 200 && !allowEmpty && !(OPTIONAL.includes(name) && statusCode === 503)) {
        throw new Error(`A phone build needs the real ${name}. Run \`npx cpr-training data fetch\` first.`);
      }
      const bytes = statusCode === 200 ? rawPayload : Buffer.alloc(0);
      const file = join(folder, `${name}.bin`);
      // A file written again unchanged would make the web app build again.
      if (!existsSync(file) || !readFileSync(file).equals(bytes)) writeFileSync(file, bytes);
    }
  } finally {
    await installation.remove();
  }
}

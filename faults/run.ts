import { spawnSync } from 'node:child_process';
import { runVitest } from '../scripts/test-runners';

/** In a mount namespace of its own, a test can have a small disk that nothing else on the machine sees. */
const OWN_MOUNTS =
  process.getuid?.() === 0 ? 'unshare --mount' : 'unshare --mount --map-current-user --keep-caps';

export const FULL_DISK_CASES =
  'the cases of a full disk, which need Linux and permission to make a mount namespace';

export const canFillDisk = () =>
  spawnSync(`${OWN_MOUNTS} mount -t tmpfs trial /tmp`, { shell: true }).status === 0;

export function runServiceFaults(size: 'quick' | 'full'): Promise<void> {
  const vitest = `vitest run --config faults/vitest.config.ts --mode ${size}`;
  const command = canFillDisk() ? `${OWN_MOUNTS} ${vitest}` : `${vitest} --exclude '**/full-disk.test.ts'`;
  return runVitest(command, 'verbose');
}

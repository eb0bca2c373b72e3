import { canFillDisk, FULL_DISK_CASES, runServiceFaults } from '../../faults/run';
import { allTargets, ensureBuilt } from '../build';
import { ensureSystemPrograms } from '../system-programs';
import { runPlaywright } from '../test-runners';

await ensureSystemPrograms();
await ensureBuilt(allTargets);

const failures: string[] = [];
const noteFailure = ({ message }: Error) => void failures.push(message);
await runServiceFaults('full').catch(noteFailure);
await runPlaywright('e2e/faults').catch(noteFailure);

if (!canFillDisk()) console.log(`Skipped: ${FULL_DISK_CASES}.`);
console.log(
  failures.length > 0 ? `Failed:\n${failures.join('\n')}` : 'Every fault that was tried was survived.',
);
process.exitCode = failures.length > 0 ? 1 : 0;

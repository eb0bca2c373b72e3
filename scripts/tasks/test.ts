import { availableParallelism } from 'node:os';
import { realDataDir } from '@cpr/service/testing/real-data';
import { difference, limitAsync } from 'es-toolkit';
import { canFillDisk, FULL_DISK_CASES, runServiceFaults } from '../../faults/run';
import { allTargets, ensureBuilt } from '../build';
import { writePhoneSnapshots } from '../build/snapshots';
import { checkByteBudgets, PHONE_BUNDLES } from '../byte-budgets';
import { runInBackground } from '../shell';
import { ensureSystemPrograms, missingPrograms } from '../system-programs';
import { runJest, runPlaywright, runVitest } from '../test-runners';

const TYPE_PROJECTS = [
  '.',
  'apps/mobile',
  'apps/mobile/tsconfig.web.json',
  'apps/mobile/service-worker',
  'apps/mobile/release',
  'apps/console',
];

/** For each failure, so that all of them fit in the end of a log. */
const SUMMARY_LINES = 20;

const inBackground = limitAsync(runInBackground, Math.ceil(availableParallelism() / 2));

async function runAllInBackground(...commands: string[]) {
  const failures: string[] = [];
  await Promise.all(
    commands.map((command) => inBackground(command).catch(({ message }: Error) => failures.push(message))),
  );
  if (failures.length > 0) throw new Error(failures.join('\n'));
}

type Steps = Record<string, () => Promise<void>>;

/** These have no timeouts, so they run beside the tests, on whatever the tests leave of the processor. */
const checks: Steps = {
  lint: () =>
    runAllInBackground(
      'eslint --max-warnings 0 .',
      'prettier --check --log-level warn .',
      'knip --no-config-hints',
    ),
  imports: () => inBackground('tsx scripts/tasks/check-imports.ts'),
  types: () => runAllInBackground(...TYPE_PROJECTS.map((project) => `tsc -p ${project}`)),
  async bundles() {
    await inBackground(
      `expo export --platform android --platform ios --output-dir ${PHONE_BUNDLES}`,
      'apps/mobile',
    );
    checkByteBudgets();
  },
};

/** One after another, since a test that is short of the processor may time out. */
const tests: Steps = {
  rules: () => runVitest('vitest run --project rules'),
  service: () => runVitest('vitest run --project service'),
  native: () => runJest('apps/mobile'),
  browser: () => runPlaywright(),
  package: () => runPlaywright('--config deploy'),
  faults: () => runServiceFaults('quick'),
};

const NEED_NO_BUILD = ['lint', 'imports', 'types', 'rules'];
const QUICK = ['imports', 'types', 'rules'];

const known = Object.keys({ ...checks, ...tests });
const named = process.argv.slice(2).flatMap((word) => (word === 'quick' ? QUICK : word));
if (difference(named, known).length > 0) throw new Error(`Choose from: quick, ${known.join(', ')}`);
const chosen = named.length > 0 ? named : known;
const chosenOf = (steps: Steps) => Object.entries(steps).filter(([name]) => chosen.includes(name));

if (chosenOf(tests).length > 0) await ensureSystemPrograms();
if (difference(chosen, NEED_NO_BUILD).length > 0) {
  // This also builds the real street map once, which every test that loads the real data would otherwise wait for.
  await writePhoneSnapshots({ allowEmpty: true });
  await ensureBuilt(allTargets);
}

/** Never throws, so that one failure does not hide the next. */
async function runStep([name, step]: [string, () => Promise<void>]) {
  const start = performance.now();
  const failure = await step().catch(({ message }: Error) => message);
  return { name, failure, seconds: Math.round((performance.now() - start) / 1000) };
}

const checking = chosenOf(checks).map(runStep);
const results = [];
for (const step of chosenOf(tests)) {
  console.error(`\n== ${step[0]} ==`);
  results.push(await runStep(step));
}
results.push(...(await Promise.all(checking)));

const failed = results.flatMap(({ name, failure }) => (failure ? { name, lines: failure.split('\n') } : []));
for (const { name, lines } of failed) {
  if (lines.length > SUMMARY_LINES) console.error(`\n== ${name}, in full ==\n${lines.join('\n')}`);
}

const skipped = [
  ...difference(known, chosen).map((name) => `the ${name} step`),
  ...missingPrograms().map((name) => `the cases that need ${name}`),
  ...(realDataDir ? [] : ['the cases that need the real open data, which OPEN_DATA_DIR can name']),
  ...(process.env.PREVIOUS_RELEASE_DIR
    ? []
    : ["the case that needs 0.2.0's build, which PREVIOUS_RELEASE_DIR can name"]),
  ...(chosen.includes('faults') && !canFillDisk() ? [FULL_DISK_CASES] : []),
];
console.log(`\nTook: ${results.map(({ name, seconds }) => `${name} ${seconds} s`).join(', ')}.`);
if (skipped.length > 0) console.log(`Skipped: ${skipped.join('; ')}.`);
for (const { name, lines } of failed) {
  const rest = lines.length > SUMMARY_LINES ? [`and ${lines.length - SUMMARY_LINES} more lines, above`] : [];
  console.log([`Failed in ${name}:`, ...lines.slice(0, SUMMARY_LINES), ...rest].join('\n  '));
}
if (failed.length === 0)
  console.log(skipped.length > 0 ? 'The checks that ran passed.' : 'All checks passed.');
process.exitCode = failed.length > 0 ? 1 : 0;

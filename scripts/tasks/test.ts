import { realDataDir } from '@cpr/service/testing/real-data';
import { difference } from 'es-toolkit';
import { runServiceFaults } from '../../faults/run';
import { allTargets, ensureBuilt } from '../build';
import { writePhoneSnapshots } from '../build/snapshots';
import { checkByteBudgets, PHONE_BUNDLES } from '../byte-budgets';
import { checkImports } from '../import-rules';
import { run } from '../shell';
import { ensureSystemPrograms, missingPrograms } from '../system-programs';

const typeProjects = [
  '.',
  'apps/mobile',
  'apps/mobile/tsconfig.web.json',
  'apps/mobile/service-worker',
  'apps/mobile/release',
  'apps/console',
];

const steps: Record<string, () => Promise<void>> = {
  lint: () =>
    run('eslint --max-warnings 0 . && prettier --check --log-level warn . && knip --no-config-hints'),
  imports: checkImports,
  types: () => run(typeProjects.map((project) => `tsc -p ${project}`).join(' && ')),
  rules: () => run('vitest run --project rules'),
  service: () => run('vitest run --project service'),
  async native() {
    await run('jest', 'apps/mobile');
    await run(`expo export --platform android --platform ios --output-dir ${PHONE_BUNDLES}`, 'apps/mobile');
    checkByteBudgets();
  },
  browser: () => run('playwright test'),
  package: () => run('playwright test --config deploy'),
  faults: () => runServiceFaults('quick'),
};

const NEED_NO_BUILD = ['lint', 'imports', 'types', 'rules'];
const QUICK = ['imports', 'types', 'rules'];

const known = Object.keys(steps);
const named = process.argv.slice(2).flatMap((word) => (word === 'quick' ? QUICK : word));
if (difference(named, known).length > 0) throw new Error(`Choose from: quick, ${known.join(', ')}`);
const chosen = named.length > 0 ? named : known;

if (difference(chosen, ['lint', 'imports', 'types']).length > 0) await ensureSystemPrograms();
if (difference(chosen, NEED_NO_BUILD).length > 0) {
  // This also builds the real street map once, which every test that loads the real data would otherwise wait for.
  await writePhoneSnapshots({ allowEmpty: true });
  await ensureBuilt(allTargets);
}

// Every step runs, so that one failure does not hide the next.
const failed: string[] = [];
for (const [name, step] of Object.entries(steps).filter(([name]) => chosen.includes(name))) {
  console.error(`\n== ${name} ==`);
  const start = performance.now();
  await step().catch((error: Error) => {
    console.error(error.message);
    failed.push(name);
  });
  console.error(`${name} took ${Math.round((performance.now() - start) / 1000)} s.`);
}

const skipped = [
  ...difference(known, chosen).map((name) => `the ${name} step`),
  ...missingPrograms().map((name) => `the cases that need ${name}`),
  ...(realDataDir ? [] : ['the cases that need the real open data, which OPEN_DATA_DIR can name']),
];
if (skipped.length > 0) console.log(`Skipped: ${skipped.join('; ')}.`);
if (failed.length > 0) console.log(`Failed: ${failed.join(', ')}`);
else console.log(skipped.length > 0 ? 'The checks that ran passed.' : 'All checks passed.');
process.exitCode = failed.length > 0 ? 1 : 0;

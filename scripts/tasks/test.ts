import { runServiceFaults } from '../../faults/run';
import { allTargets, ensureBuilt } from '../build';
import { writePhoneSnapshots } from '../build/snapshots';
import { checkByteBudgets, PHONE_BUNDLES } from '../byte-budgets';
import { checkImports } from '../import-rules';
import { run } from '../shell';
import { ensureSystemPrograms } from '../system-programs';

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
  unit: () => run('vitest run'),
  async native() {
    await writePhoneSnapshots({ allowEmpty: true });
    await run('jest', 'apps/mobile');
    await run(`expo export --platform android --platform ios --output-dir ${PHONE_BUNDLES}`, 'apps/mobile');
    checkByteBudgets();
  },
  browser: () => run('playwright test'),
  package: () => run('playwright test --config deploy'),
  faults: () => runServiceFaults('quick'),
};

const NEED_NO_BUILD = ['lint', 'imports', 'types'];

const asked = process.argv.slice(2);
if (asked.length === 0 || !asked.every((name) => NEED_NO_BUILD.includes(name))) {
  await ensureSystemPrograms();
  await ensureBuilt(allTargets);
}

// Every step runs, so that one failure does not hide the next.
const failed: string[] = [];
for (const [name, step] of Object.entries(steps)) {
  if (asked.length > 0 && !asked.includes(name)) continue;
  console.error(`\n== ${name} ==`);
  await step().catch((error: Error) => {
    console.error(error.message);
    failed.push(name);
  });
}
console.log(failed.length > 0 ? `Failed: ${failed.join(', ')}` : 'All checks passed.');
process.exitCode = failed.length > 0 ? 1 : 0;

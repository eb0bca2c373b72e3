// Refuses import cycles and wrong-way imports, types included. ESLint holds the app's own layers.
import { join } from 'node:path';
import { cruise, type IRegularForbiddenRuleType } from 'dependency-cruiser';
import { root } from '../shell';

const FOLDERS = ['apps', 'packages', 'tools', 'e2e', 'bench', 'faults', 'scripts', 'deploy'];
const SERVICE = '^apps/service/src';
/** Tests and their helpers may reach anywhere, to set a scene. */
const TEST_CODE = '\\.(test|spec)\\.tsx?$|/test(ing|-[a-z]+)(/|\\.ts$)';

/** Each workspace, and the others that it may import. */
const workspaces = {
  'packages/core': [],
  'packages/content': ['packages/core'],
  'apps/service': ['packages'],
  // It shows the app's icon.
  'apps/console': ['packages', 'apps/mobile/public'],
  'apps/mobile': ['packages'],
  'tools/studio': ['packages'],
};

/** Each folder of the service may import only those after it. The files at its top put them together. */
const serviceLayers = ['courses', 'aeds', 'content', 'staff', 'devices', 'platform'];

/** The only modules that `courses`, `aeds` and `content` may import from one another. */
const sharedBySubjects = [
  'aeds/(open-data/|places/lookup)',
  'content/(config/queries|translations/(queries|staff-routes))',
];

const anyOf = (paths: string[]) => `(${paths.join('|')})`;
const refuse = (
  name: string,
  from: string,
  to: IRegularForbiddenRuleType['to'],
): IRegularForbiddenRuleType => ({
  name,
  severity: 'error',
  from: { path: from, pathNot: TEST_CODE },
  to,
});

const forbidden: IRegularForbiddenRuleType[] = [
  { name: 'no-cycle', severity: 'error', from: {}, to: { circular: true } },
  // An import that cannot be followed would escape every other rule. Snapshots are made by the phone builds.
  refuse('no-unresolved', '.', { couldNotResolve: true, path: '^(\\.|@/|@cpr/)', pathNot: '\\.bin$' }),
  ...Object.entries(workspaces).map(([workspace, allowed]) =>
    refuse('workspaces-one-way', `^${workspace}/`, {
      path: `^${anyOf(FOLDERS)}/`,
      pathNot: `^${anyOf([workspace, ...allowed])}/`,
    }),
  ),
  ...serviceLayers.map((layer, index) =>
    refuse('service-one-way', `${SERVICE}/${layer}/`, {
      path: `${SERVICE}/`,
      pathNot: `${SERVICE}/${anyOf(serviceLayers.slice(index))}/`,
    }),
  ),
  refuse('subject-insides', `${SERVICE}/(courses|aeds|content)/`, {
    path: `${SERVICE}/(courses|aeds|content)/`,
    pathNot: [`${SERVICE}/$1/`, `${SERVICE}/${anyOf(sharedBySubjects)}`],
  }),
];

// An import in the app may resolve to a `.native` or a `.web` file, so the graph is checked once with each.
for (const twin of ['.native', '.web']) {
  const { output, exitCode } = await cruise(
    FOLDERS,
    {
      baseDir: root,
      validate: true,
      ruleSet: { forbidden },
      outputType: 'err',
      exclude: '(^|/)(node_modules|dist|\\.cache|\\.expo)/',
      tsPreCompilationDeps: true,
    },
    {
      alias: { '@': join(root, 'apps/mobile/src') },
      extensions: [`${twin}.ts`, `${twin}.tsx`, '.ts', '.tsx', '.js'],
      exportsFields: ['exports'],
      conditionNames: ['import', 'default'],
      bustTheCache: true,
    },
  );
  console.error(output);
  if (exitCode !== 0) process.exit(1);
}

import { existsSync, mkdirSync, readFileSync, rmSync } from 'node:fs';
import { dirname, join, relative } from 'node:path';
import type { JSONReport, JSONReportSuite } from '@playwright/test/reporter';
import { uniq } from 'es-toolkit';
import type { JsonTestResults } from 'vitest/reporters';
import { root, run } from './shell';

const REPORT = join(root, '.cache/test-report.json');

/** Vitest writes Jest's format. A file that cannot be loaded fails with no failed test in it. */
function failedInJest({ testResults }: JsonTestResults): string[] {
  return testResults
    .filter(({ status }) => status === 'failed')
    .flatMap(({ name, assertionResults }) => {
      const file = relative(root, name);
      const failed = assertionResults.filter(({ status }) => status === 'failed');
      return failed.length > 0 ? failed.map(({ fullName }) => `${file} › ${fullName}`) : file;
    });
}

function failedInSuites(suites: JSONReportSuite[] = [], above: string[] = []): string[] {
  return suites.flatMap(({ title, specs, suites: inner }) => [
    ...specs.filter(({ ok }) => !ok).map((spec) => [...above, title, spec.title].join(' › ')),
    ...failedInSuites(inner, [...above, title]),
  ]);
}

/** Runs a command that writes `REPORT`. If it fails, the error's message names the tests that did. */
async function runTests<Report>(command: string, failedIn: (report: Report) => string[], folder?: string) {
  mkdirSync(dirname(REPORT), { recursive: true });
  rmSync(REPORT, { force: true });
  try {
    await run(command, folder);
  } catch (cause) {
    const failed = existsSync(REPORT) ? failedIn(JSON.parse(readFileSync(REPORT, 'utf8')) as Report) : [];
    throw new Error(uniq(failed).join('\n') || 'It failed outside any test. See its output above.', {
      cause,
    });
  }
}

export const runVitest = (command: string, reporter = 'default') =>
  runTests(`${command} --reporter=${reporter} --reporter=json --outputFile="${REPORT}"`, failedInJest);

export const runJest = (folder: string) =>
  runTests(`jest --json --outputFile="${REPORT}"`, failedInJest, folder);

export function runPlaywright(args = ''): Promise<void> {
  process.env.PLAYWRIGHT_JSON_OUTPUT_FILE = REPORT;
  return runTests(`playwright test --reporter=list,json ${args}`, ({ suites }: JSONReport) =>
    failedInSuites(suites),
  );
}

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, mkdirSync, readFileSync, rmSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { z } from 'zod';
import { expoExport } from '../build/expoExport';
import { findChromium } from './findChromium';
import { ROOT } from '../paths';

export interface Tally {
  passed: number;
  failed: number;
  skipped: number;
}

export interface Step {
  name: string;
  run(): Promise<Tally>;
}

export const oneCheck = (ok: boolean): Tally => ({ passed: ok ? 1 : 0, failed: ok ? 0 : 1, skipped: 0 });

async function succeeds(command: string, env: Record<string, string> = {}): Promise<boolean> {
  const child = spawn(command, {
    cwd: ROOT,
    shell: true,
    stdio: ['ignore', 'inherit', 'inherit'],
    env: { ...process.env, ...env },
  });
  await once(child, 'exit');
  return child.exitCode === 0;
}

/** A runner that fails without a failed test, as when a file does not load, still counts as one failure. */
async function runSuite(
  name: string,
  report: z.ZodType<Tally>,
  run: (reportFile: string) => Promise<boolean>,
): Promise<Tally> {
  const reportFile = join(ROOT, 'test-results', `${name}.json`);
  mkdirSync(dirname(reportFile), { recursive: true });
  rmSync(reportFile, { force: true });
  const ok = await run(reportFile);
  if (!existsSync(reportFile)) return oneCheck(false);
  const tally = report.parse(JSON.parse(readFileSync(reportFile, 'utf8')));
  return { ...tally, failed: Math.max(tally.failed, ok ? 0 : 1) };
}

const jestReport = z
  .object({ numPassedTests: z.number(), numFailedTests: z.number(), numPendingTests: z.number() })
  .transform((jest) => ({
    passed: jest.numPassedTests,
    failed: jest.numFailedTests,
    skipped: jest.numPendingTests,
  }));

const playwrightReport = z
  .object({ stats: z.object({ expected: z.number(), unexpected: z.number(), skipped: z.number() }) })
  .transform(({ stats }) => ({ passed: stats.expected, failed: stats.unexpected, skipped: stats.skipped }));

export const check = (name: string, command: string): Step => ({
  name,
  run: async () => oneCheck(await succeeds(command)),
});

export const jest = (name: string, projects: string): Step => ({
  name,
  run: () =>
    runSuite('jest', jestReport, (file) =>
      succeeds(`npx jest --ci --maxWorkers=100% --json --outputFile="${file}" --selectProjects ${projects}`),
    ),
});

export const phoneBundles: Step = {
  name: 'iOS and Android bundles',
  async run() {
    await expoExport(['ios', 'android'], join(ROOT, '.cache', 'phone-bundles'));
    return oneCheck(true);
  },
};

export const browserTests: Step = {
  name: 'Browser tests',
  run: () =>
    runSuite('playwright', playwrightReport, (file) =>
      succeeds('npx playwright test --reporter=list,json', {
        CHROMIUM_PATH: findChromium(),
        PLAYWRIGHT_JSON_OUTPUT_FILE: file,
      }),
    ),
};

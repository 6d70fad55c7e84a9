/** Runs the captures of e2e/screenshots. Arguments after the directory go to Playwright. */
import { spawnSync } from 'node:child_process';

import { resolveCallerPath } from './callerPath';

const USAGE = 'Usage: npm run capture-screenshots -- OUTPUT_DIRECTORY [PLAYWRIGHT_ARGUMENT...]';

const [outputDirectory, ...playwrightArguments] = process.argv.slice(2);
if (!outputDirectory || outputDirectory.startsWith('-')) {
  console.error(USAGE);
  process.exit(2);
}

const { status, error } = spawnSync(
  'playwright',
  ['test', '--config', 'playwright.screenshots.config.ts', ...playwrightArguments],
  {
    stdio: 'inherit',
    env: { ...process.env, SCREENSHOT_DIRECTORY: resolveCallerPath(outputDirectory) },
  },
);
if (error) throw error;
process.exitCode = status ?? 1;

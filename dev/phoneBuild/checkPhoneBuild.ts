/**
 * Checks a copy of the app in which `expo export` and `expo prebuild` have run, as in .ci/run.
 * Prints each problem, and exits with code 1 if there is one.
 */
import { readBundle } from './bundle';
import { findDevCode } from './devCode';
import { findUnsupportedNames } from './hermesSupport';
import { checkAndroidProject, checkIosProject } from './nativeProjects';

function reportProblems(subject: string, problems: string[]): void {
  for (const problem of problems) console.error(`${subject}: ${problem}`);
  if (problems.length > 0) process.exitCode = 1;
}

const appDirectory = process.argv[2];
if (!appDirectory) throw new Error('Usage: npm run check-phone-build -- APP_DIRECTORY');

reportProblems('ios project', checkIosProject(appDirectory));
reportProblems('android project', checkAndroidProject(appDirectory));
for (const platform of ['ios', 'android'] as const) {
  const bundle = readBundle(appDirectory, platform);
  reportProblems(`${platform} bundle`, [...findDevCode(bundle), ...findUnsupportedNames(bundle)]);
}

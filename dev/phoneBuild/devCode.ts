import packageJson from '@/package.json';

import { type Bundle, findPackageName } from './bundle';

const DEV_PATH_PATTERN = /^\/(benchmarks|dev|e2e|server)\/|\.test\.tsx?$/;
// The route that reveals sign-in codes, and the domain of the demo's accounts.
const DEV_TEXTS = ['/dev/mailbox', 'atelier.example'];

function isDevSource(sourcePath: string): boolean {
  const packageName = findPackageName(sourcePath);
  if (packageName) return Object.hasOwn(packageJson.devDependencies, packageName);
  return DEV_PATH_PATTERN.test(sourcePath);
}

/** Lists the stand-ins, tests, dev dependencies and test logins in `bundle`. */
export function findDevCode({ code, sourceMap }: Bundle): string[] {
  return [
    ...sourceMap.sources.filter(isDevSource).map((source) => `contains the file ${source}`),
    ...DEV_TEXTS.filter((text) => code.includes(text)).map((text) => `contains the text ${text}`),
  ];
}

import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import path from 'node:path';

import appJson from '@/app.json';
import { LANGUAGES } from '@/constants/languages';

const IOS_DIRECTORY = `ios/${appJson.expo.name}`;
// A build phase of expo-dev-launcher removes this key from a release.
const DEBUG_ONLY_KEY = 'NSLocalNetworkUsageDescription';

function listMatches(text: string, pattern: RegExp): string[] {
  return [...text.matchAll(pattern)].map(([match, group]) => group ?? match);
}

function compareNames(label: string, actualNames: string[], expectedNames: string[]): string[] {
  const unexpectedNames = new Set(actualNames.filter((name) => !expectedNames.includes(name)));
  const missingNames = expectedNames.filter((name) => !actualNames.includes(name));
  return [
    ...[...unexpectedNames].map((name) => `${label}: unexpected ${name}`),
    ...missingNames.map((name) => `${label}: missing ${name}`),
  ];
}

/** Applies Gradle's rule: the union of all requests, less those that a manifest removes. */
export function mergePermissions(manifests: string[]): string[] {
  const xml = manifests.join('\n').replace(/<!--.*?-->/gs, '');
  const tags = listMatches(xml, /<uses-permission[^>]*>/g);
  const getNames = (tag: string): string[] => listMatches(tag, /android:name="([^"]+)"/g);
  const removedNames = tags.filter((tag) => tag.includes('tools:node="remove"')).flatMap(getNames);
  return [...new Set(tags.flatMap(getNames))].filter((name) => !removedNames.includes(name));
}

/** Cannot see the manifests of Maven dependencies, which only Gradle downloads. */
export function checkAndroidProject(appDirectory: string): string[] {
  const manifestPaths = execFileSync(
    'find',
    ['android', 'node_modules', '-path', '*android/*src/main/AndroidManifest*.xml'],
    { cwd: appDirectory, encoding: 'utf8' },
  );
  const manifests = listMatches(manifestPaths, /.+/g).map((manifestPath) =>
    readFileSync(path.join(appDirectory, manifestPath), 'utf8'),
  );
  return compareNames('permissions', mergePermissions(manifests), appJson.expo.android.permissions);
}

export function checkIosProject(appDirectory: string): string[] {
  const readFile = (name: string): string =>
    readFileSync(path.join(appDirectory, IOS_DIRECTORY, name), 'utf8');
  const listUsageKeys = (text: string): string[] =>
    listMatches(text, /NS\w+UsageDescription/g).filter((key) => key !== DEBUG_ONLY_KEY);

  const expectedKeys = listUsageKeys(Object.keys(appJson.expo.ios.infoPlist).join());
  const textFileNames = [
    'Info.plist',
    ...LANGUAGES.map((language) => `Supporting/${language}.lproj/InfoPlist.strings`),
  ];
  const modeArray = /UIBackgroundModes<\/key>(.*?)<\/array>/s.exec(readFile('Info.plist'))?.[1];
  const entitlements = readFile(`${appJson.expo.name}.entitlements`);

  return [
    ...textFileNames.flatMap((name) =>
      compareNames(name, listUsageKeys(readFile(name)), expectedKeys),
    ),
    ...compareNames('background modes', listMatches(modeArray ?? '', /<string>(.+?)</g), [
      'processing',
    ]),
    ...compareNames('entitlements', listMatches(entitlements, /<key>(.+?)</g), []),
  ];
}

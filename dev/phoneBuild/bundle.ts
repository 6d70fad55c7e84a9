import { readdirSync, readFileSync } from 'node:fs';
import type { SourceMapPayload } from 'node:module';
import path from 'node:path';

export interface Bundle {
  code: string;
  sourceMap: SourceMapPayload;
}

/** Reads the output of `expo export --no-bytecode --source-maps`. */
export function readBundle(appDirectory: string, platform: 'ios' | 'android'): Bundle {
  const directory = path.join(appDirectory, 'dist/_expo/static/js', platform);
  const fileName = readdirSync(directory).find((name) => name.endsWith('.js'));
  if (!fileName) throw new Error(`No JavaScript bundle in directory "${directory}"`);
  const bundlePath = path.join(directory, fileName);
  return {
    code: readFileSync(bundlePath, 'utf8'),
    sourceMap: JSON.parse(readFileSync(`${bundlePath}.map`, 'utf8')),
  };
}

/** Returns `undefined` for a file of the app itself. */
export function findPackageName(sourcePath: string): string | undefined {
  return /.*node_modules\/((@[^/]+\/)?[^/]+)/.exec(sourcePath)?.[1];
}

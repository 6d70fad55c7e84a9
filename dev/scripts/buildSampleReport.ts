/**
 * Writes a signed report of the demo project with the app's builder, without a server.
 * Prints nothing on success, and exits with code 2 on any error.
 */
import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { resolveCallerPath } from './callerPath';
import { parseSampleArguments, USAGE } from '../sampleReport/sampleArguments';
import { buildSampleReport } from '../sampleReport/sampleReport';

function readArguments(): ReturnType<typeof parseSampleArguments> {
  try {
    return parseSampleArguments(process.argv.slice(2));
  } catch (error) {
    throw new Error(`${(error as Error).message}\n${USAGE}`);
  }
}

async function writeSampleReport(): Promise<void> {
  const { outputPath, ...options } = readArguments();
  const absolutePath = resolveCallerPath(outputPath);
  await mkdir(path.dirname(absolutePath), { recursive: true });
  await writeFile(absolutePath, await buildSampleReport(options));
}

writeSampleReport().catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 2;
});

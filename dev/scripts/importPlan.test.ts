import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { runNpmScript } from '@/dev/testing/npmScript';
import {
  buildPlanFile,
  buildSourcePdf,
  corruptLastPage,
  markEncrypted,
} from '@/dev/testing/planFactory';

let directory: string;
beforeEach(() => (directory = mkdtempSync(path.join(tmpdir(), 'import-plan-'))));
afterEach(() => rmSync(directory, { recursive: true }));

function runScript(...scriptArguments: string[]) {
  return runNpmScript('import-plan', scriptArguments, directory);
}

function importBytes(bytes: Uint8Array) {
  writeFileSync(path.join(directory, 'input.pdf'), bytes);
  return runScript('input.pdf', 'output');
}

it('writes the plan file of each page, relative to the working directory', async () => {
  const { status } = importBytes(await buildSourcePdf({ pageCount: 2 }));

  expect(status).toBe(0);
  expect(readdirSync(path.join(directory, 'output'))).toEqual(['page-1.pdf', 'page-2.pdf']);
  expect(readFileSync(path.join(directory, 'output/page-2.pdf'))).toEqual(
    Buffer.from((await buildPlanFile()).bytes),
  );
});

it('names the protection of an encrypted file and exits with code 1', async () => {
  const { status, stderr } = importBytes(await buildSourcePdf({ editDocument: markEncrypted }));

  expect(status).toBe(1);
  expect(stderr).toMatch(/password-protected.*Export it again without protection/);
});

it('writes nothing when a later page is damaged', async () => {
  const result = importBytes(await buildSourcePdf({ pageCount: 2, editDocument: corruptLastPage }));

  expect(result).toMatchObject({ status: 1, stderr: expect.stringContaining('Page 2 is damaged') });
  expect(readdirSync(directory)).toEqual(['input.pdf']);
});

it.each([
  [['input.pdf'], /^Usage: /],
  [['missing.pdf', 'output'], /^No file at input path ".*missing.pdf"/],
])('explains the arguments %j and exits with code 2', (scriptArguments, expectedMessage) => {
  expect(runScript(...scriptArguments)).toMatchObject({
    status: 2,
    stderr: expect.stringMatching(expectedMessage),
  });
});

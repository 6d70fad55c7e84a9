import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { runNpmScript } from '@/dev/testing/npmScript';

let directory: string;
beforeEach(() => (directory = mkdtempSync(path.join(tmpdir(), 'import-contractors-'))));
afterEach(() => rmSync(directory, { recursive: true }));

function importText(text: string) {
  writeFileSync(path.join(directory, 'input.csv'), text);
  return runNpmScript('import-contractors', ['input.csv'], directory);
}

it('prints the contractors on stdout and the bad rows on stderr', () => {
  const { status, stdout, stderr } = importText('BKP;Firma;Telefon\n281.0;Bär AG;026\n;Rey');

  expect(status).toBe(0);
  expect(JSON.parse(stdout)).toEqual([
    { company: 'Bär AG', cfcCode: '281.0', email: null, language: 'fr' },
  ]);
  expect(stderr).toContain('Skipped: Row 3 · Rey: The CFC code is missing.');
});

it('names the cause of a refusal and exits with code 1', () => {
  expect(importText('%PDF-1.7')).toMatchObject({
    status: 1,
    stdout: '',
    stderr: expect.stringMatching(/^This file is a PDF/),
  });
});

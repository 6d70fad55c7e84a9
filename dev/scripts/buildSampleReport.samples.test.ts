import { existsSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { runNpmScript } from '@/dev/testing/npmScript';
import { listImageSizes, readPageTexts, readWarnings } from '@/dev/testing/poppler';

/** Runs the command in an empty directory. `bytes` is `null` if it wrote no report. */
function runScript(...scriptArguments: string[]) {
  const directory = mkdtempSync(path.join(tmpdir(), 'sample-report-'));
  const { status, stdout, stderr } = runNpmScript(
    'build-sample-report',
    [...scriptArguments, 'report.pdf'],
    directory,
  );
  const outputPath = path.join(directory, 'report.pdf');
  const bytes = existsSync(outputPath) ? readFileSync(outputPath) : null;
  rmSync(directory, { recursive: true });
  return { status, stdout, stderr, bytes };
}

describe('an Italian report of 600 defects', () => {
  let result: ReturnType<typeof runScript>;
  let pageTexts: string[];
  beforeAll(() => {
    result = runScript('--language', 'it', '--defects', '600');
    pageTexts = readPageTexts(result.bytes!);
  });

  it('succeeds without output', () => {
    expect(result).toMatchObject({ status: 0, stdout: '', stderr: '' });
  });

  it('is in Italian', () => {
    expect(pageTexts[0]).toContain('Verbale di collaudo');
  });

  it('prints a photo of each defect, beside the building photo and the logo', () => {
    expect(listImageSizes(result.bytes!)).toHaveLength(602);
  });

  it('is signed by both parties', () => {
    expect(pageTexts.join(' ').match(/Firmato il/g)?.length).toBeGreaterThanOrEqual(2);
  });

  it('stays under 25 MB', () => {
    expect(result.bytes!.length).toBeLessThan(25e6);
  });

  it('causes no warning in Poppler', () => {
    expect(readWarnings(result.bytes!)).toBe('');
  });
});

it('builds a clearance report', () => {
  const { bytes } = runScript('--kind', 'clearance', '--language', 'en', '--defects', '3');

  expect(readPageTexts(bytes!)[0]).toMatch(/clearance report/i);
});

it('writes nothing for an invalid argument, and exits with code 2', () => {
  expect(runScript('--language', 'es')).toMatchObject({
    status: 2,
    stderr: expect.stringMatching(/^--language must be .*\nUsage: /),
    bytes: null,
  });
});

import { parseSampleArguments } from './sampleArguments';

it('reads every option', () => {
  const args = ['--language', 'it', '--defects', '600', '--kind', 'clearance', 'report.pdf'];

  expect(parseSampleArguments(args)).toEqual({
    language: 'it',
    defectCount: 600,
    kind: 'clearance',
    outputPath: 'report.pdf',
  });
});

it.each([
  [[], 'Expected one output path'],
  [['first.pdf', 'second.pdf'], 'Expected one output path'],
  [['--language', 'es', 'report.pdf'], '--language must be one of fr, de, it, en, not "es"'],
  [['--kind', 'final', 'report.pdf'], '--kind must be one of handover, clearance, not "final"'],
  [['--defects', '1.5', 'report.pdf'], '--defects must be an integer from 0 to 10000, not "1.5"'],
  [['--defects', '10001', 'report.pdf'], '--defects must be an integer from 0 to 10000'],
  [['--pages', '3', 'report.pdf'], "Unknown option '--pages'"],
])('refuses the arguments %j', (args, expectedMessage) => {
  expect(() => parseSampleArguments(args)).toThrow(expectedMessage);
});

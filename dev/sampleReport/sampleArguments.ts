import { parseArgs } from 'node:util';

import { DEFAULT_LANGUAGE, LANGUAGES } from '@/constants/languages';

import type { SampleOptions } from './sampleReport';
import { DEMO_DEFECTS } from '../demo/defects';

const KINDS = ['handover', 'clearance'] as const;
const MAX_DEFECT_COUNT = 10_000;

export const USAGE =
  `Usage: npm run -s build-sample-report -- [--language ${LANGUAGES.join('|')}]` +
  ` [--defects COUNT] [--kind ${KINDS.join('|')}] OUTPUT.pdf`;

function parseChoice<Choice>(option: string, value: string, choices: readonly Choice[]): Choice {
  const choice = choices.find((candidate) => candidate === value);
  if (!choice) throw new Error(`${option} must be one of ${choices.join(', ')}, not "${value}"`);
  return choice;
}

function parseDefectCount(value: string): number {
  if (!/^\d+$/.test(value) || Number(value) > MAX_DEFECT_COUNT) {
    throw new Error(`--defects must be an integer from 0 to ${MAX_DEFECT_COUNT}, not "${value}"`);
  }
  return Number(value);
}

/** Throws an error that names the bad argument. */
export function parseSampleArguments(args: string[]): SampleOptions & { outputPath: string } {
  const { values, positionals } = parseArgs({
    args,
    allowPositionals: true,
    options: {
      language: { type: 'string', default: DEFAULT_LANGUAGE },
      defects: { type: 'string', default: String(DEMO_DEFECTS.length) },
      kind: { type: 'string', default: 'handover' },
    },
  });
  const [outputPath] = positionals;
  if (!outputPath || positionals.length > 1) {
    throw new Error(`Expected one output path, but got ${JSON.stringify(positionals)}`);
  }
  return {
    language: parseChoice('--language', values.language, LANGUAGES),
    kind: parseChoice('--kind', values.kind, KINDS),
    defectCount: parseDefectCount(values.defects),
    outputPath,
  };
}

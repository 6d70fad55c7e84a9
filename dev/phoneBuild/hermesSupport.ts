import { SourceMap } from 'node:module';

import { Linter } from 'eslint';

import { type Bundle, findPackageName } from './bundle';
import { MISSING_GLOBALS, MISSING_METHODS, PROVIDED_GLOBALS, REVIEWED_USES } from './hermesRuntime';

// i18next implements these formats with Intl.ListFormat and Intl.RelativeTimeFormat.
const MISSING_FORMAT_PATTERN = /\{\{\w+, *(list|relativetime)\b/gi;

const LINT_CONFIG: Linter.Config = {
  linterOptions: { noInlineConfig: true },
  languageOptions: {
    ecmaVersion: 2022,
    sourceType: 'script',
    globals: Object.fromEntries(PROVIDED_GLOBALS.map((name) => [name, 'readonly'])),
  },
  rules: {
    'no-undef': 'error',
    'no-restricted-globals': ['error', ...MISSING_GLOBALS],
    'no-restricted-properties': [
      'error',
      ...MISSING_METHODS.map((name) => {
        const [property, object] = name.split('.').reverse();
        return object ? { object, property } : { property };
      }),
    ],
  },
};

/** Lists each global and method that `bundle` names and a phone lacks, except `REVIEWED_USES`. */
export function findUnsupportedNames({ code, sourceMap }: Bundle): string[] {
  const mappings = new SourceMap(sourceMap);
  const problems = new Linter().verify(code, LINT_CONFIG).flatMap((lintMessage) => {
    const { fatal, message, line, column } = lintMessage;
    if (fatal) return `cannot be parsed as ES2022: ${message}`;

    // Each of the three rules quotes the name first.
    const name = /'(.+?)'/.exec(message)?.[1] ?? message;
    const entry = mappings.findEntry(line - 1, column - 1);
    const sourcePath = 'originalSource' in entry ? entry.originalSource : 'the prelude';
    const origin = findPackageName(sourcePath) ?? sourcePath;
    return REVIEWED_USES[origin]?.includes(name) ? [] : `${origin} uses ${name}`;
  });
  const formats = code.match(MISSING_FORMAT_PATTERN) ?? [];
  return [...new Set([...problems, ...formats.map((format) => `a translation uses ${format}`)])];
}

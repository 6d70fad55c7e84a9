/**
 * Prints the contractors that the app's import reads from an XLSX or CSV file, as JSON, and names
 * the bad rows on stderr. Exits with code 1 when the file is refused, and 2 on any other error.
 */
import { DEFAULT_LANGUAGE } from '@/constants/languages';
import { i18n } from '@/locales';
import { readContractorList } from '@/services/contractors/contractorList';
import { SpreadsheetRefusalError } from '@/services/contractors/errors';
import { describeRefusal, describeRowIssue } from '@/services/contractors/importMessages';
import type { RowIssue } from '@/services/contractors/rowMerging';

import { resolveCallerPath } from './callerPath';
import { openInputFile } from './inputFile';

const USAGE = 'Usage: npm run -s import-contractors -- FILE';
const t = i18n.getFixedT('en');

function printIssue(prefix: string, issue: RowIssue): void {
  const { title, message } = describeRowIssue(issue, t);
  console.error(`${prefix}: ${title}: ${message}`);
}

async function importContractors(): Promise<void> {
  const [inputPath, extraArgument] = process.argv.slice(2).map(resolveCallerPath);
  if (!inputPath || extraArgument) throw new Error(USAGE);

  const list = await readContractorList(await openInputFile(inputPath), DEFAULT_LANGUAGE);
  for (const issue of list.badRows) printIssue('Skipped', issue);
  for (const issue of list.warnings) printIssue('Warning', issue);
  if (list.headingCodes.length > 0) {
    console.error(
      t('contractorImport.file.ignoredHeadings', { codes: list.headingCodes.join(', ') }),
    );
  }
  console.log(JSON.stringify(list.contractors, ['company', 'cfcCode', 'email', 'language'], 2));
}

importContractors().catch((error: Error) => {
  if (error instanceof SpreadsheetRefusalError) {
    const { title, message } = describeRefusal(error, t);
    console.error(`${title}. ${message}`);
    process.exitCode = 1;
  } else {
    console.error(error.message);
    process.exitCode = 2;
  }
});

/**
 * Runs the app's import on every page of a PDF, and writes `page-1.pdf`, `page-2.pdf` and so on.
 * Exits with code 1 when the PDF is refused, and with code 2 on any other error.
 */
import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';

import texts from '@/locales/en/plans.json';
import { PageRefusalError, PdfRefusalError } from '@/services/plans/errors';
import { importPage } from '@/services/plans/planImport';
import { openSourceDocument, readSourceFile } from '@/services/plans/sourceDocument';

import { resolveCallerPath } from './callerPath';
import { openInputFile } from './inputFile';

const USAGE = 'Usage: npm run -s import-plan -- INPUT.pdf OUTPUT_DIRECTORY';

async function convertPages(inputPath: string): Promise<Uint8Array[]> {
  const source = await openSourceDocument(await readSourceFile(await openInputFile(inputPath)));

  const planFiles: Uint8Array[] = [];
  for (let pageIndex = 0; pageIndex < source.pageCount; pageIndex++) {
    planFiles.push((await importPage(source, pageIndex)).bytes);
  }
  return planFiles;
}

async function importPlan(): Promise<void> {
  const [inputPath, outputDirectory, extraArgument] = process.argv.slice(2).map(resolveCallerPath);
  if (!inputPath || !outputDirectory || extraArgument) throw new Error(USAGE);

  // All pages are converted first, so that a refusal leaves no output.
  const planFiles = await convertPages(inputPath);
  await mkdir(outputDirectory, { recursive: true });
  for (const [pageIndex, bytes] of planFiles.entries()) {
    const outputPath = path.join(outputDirectory, `page-${pageIndex + 1}.pdf`);
    await writeFile(outputPath, bytes);
    console.log(outputPath);
  }
}

function describeRefusal(error: PdfRefusalError): string {
  if (error instanceof PageRefusalError) {
    return texts.pageRefusals[error.reason].replace('{{pageNumber}}', `${error.pageIndex + 1}`);
  }
  const { title, message } = texts.refusals[error.reason];
  return `${title}. ${message}`;
}

importPlan().catch((error: Error) => {
  const isRefusal = error instanceof PdfRefusalError;
  console.error(isRefusal ? describeRefusal(error) : error.message);
  process.exitCode = isRefusal ? 1 : 2;
});

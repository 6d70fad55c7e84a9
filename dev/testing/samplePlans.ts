import { type ImportedPage, importPage } from '@/services/plans/planImport';
import { openSourceDocument } from '@/services/plans/sourceDocument';

import { readSample } from './samples';

const importedPagesByName = new Map<string, ImportedPage>();

export async function importFirstPage(sourceBytes: Uint8Array) {
  return importPage(await openSourceDocument(sourceBytes), 0);
}

/** Imports each sample once per process. */
export async function importSamplePlan(name: string) {
  const page =
    importedPagesByName.get(name) ?? (await importFirstPage(readSample(`plans/${name}.pdf`)));
  importedPagesByName.set(name, page);
  return page;
}

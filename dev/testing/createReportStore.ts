import { getPdfFile } from '@/domain/reports';
import { previewReport } from '@/services/redux/thunks/reportEditing';
import { saveSignature } from '@/services/redux/thunks/reportSigning';

import { createTestStore } from './createTestStore';
import { ProjectFactory } from './projectFactory';
import { createDraft, createReportRoutes, SIGNATURE_STROKES } from './reportFactory';

/** Starts a store with one draft. A test changes the server's answers by editing `routes`. */
export async function createReportStore(
  factory = new ProjectFactory(),
  // The only conclusion that is valid with and without open defects.
  draft = createDraft(factory, { conclusion: 'refused' }),
) {
  const { report, signatory } = draft;
  const routes = createReportRoutes(factory, report.id);
  const { store, services, adapters, getTables } = await createTestStore({ factory, routes });
  const workspace = services.getWorkspace();
  const getReport = () => getTables().report[report.id]!;
  const readFile = (key: string | null) => workspace.fileStore.readFile(getPdfFile(report, key!));

  async function signDraft() {
    await store.dispatch(previewReport(report));
    await store.dispatch(saveSignature(signatory, SIGNATURE_STROKES));
  }

  return {
    ...draft,
    store,
    adapters,
    workspace,
    routes,
    getTables,
    getReport,
    readFile,
    signDraft,
  };
}

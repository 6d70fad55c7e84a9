import { addDraft } from '@/dev/demo/addDraft';
import { signDraft } from '@/dev/demo/signDraft';
import { nodeDevice } from '@/dev/sampleReport/nodeDevice';

import { test } from './support/fixtures';
import { listRecords } from './support/projectData';
import { downloadFixPhotos, getUnitId, type ReportFields } from './support/reportSteps';

test('the pages of each kind of report', async ({ account, demo, language, screenshots }) => {
  const scopeUnitId = getUnitId(demo, 'A-11');
  const contractor = listRecords(demo, 'contractor').find(({ cfcCode }) => cfcCode === '254');
  const reports: Record<string, ReportFields> = {
    handover: { scopeUnitId },
    contractor: { scopeContractorId: contractor?.id, conclusion: 'refused' },
    clearance: { kind: 'clearance', scopeUnitId },
  };
  await downloadFixPhotos(demo);

  for (const [name, fields] of Object.entries(reports)) {
    const reportId = addDraft(demo, account.user, { ...fields, language });
    screenshots.capturePdf(await signDraft(demo, reportId, nodeDevice), `report-pdf/${name}`);
  }
});

import { addDraft } from '@/dev/demo/addDraft';
import type { Mail } from '@/dev/demo/mailbox';
import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { signDraft } from '@/dev/demo/signDraft';
import { signInThroughMailbox } from '@/dev/demo/signIn';
import { nodeDevice } from '@/dev/sampleReport/nodeDevice';
import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';
import { ApiClient } from '@/services/api/apiClient';
import type { Language, User } from '@/types/records';
import { createId } from '@/utils/ids';

import { test } from './support/fixtures';
import { extendTexts, listRecords } from './support/projectData';
import { openMail, updatePainter } from './support/webSteps';
import { API_URL } from '../support/addresses';

// Above the server's limit for an attachment.
const LARGE_PDF_BYTE_COUNT = 7_400_000;

function createAddress(name: string) {
  return `${name}-${createId().slice(0, 8)}@exemple.example`;
}

function matchRecipient(address: string) {
  return ({ to }: Mail) => to === address;
}

async function addFinalisedReport(
  demo: ProjectWriter,
  author: User,
  language: Language,
  paddingByteCount: number,
) {
  const scopeUnitId = listRecords(demo, 'unit').find(({ label }) => label === 'A-31')?.id;
  const reportId = addDraft(demo, author, {
    language,
    scopeUnitId,
    conclusion: 'accepted_with_defects',
  });
  const pdf = Buffer.from(await signDraft(demo, reportId, nodeDevice));
  // A reader finds the document through the trailer, which is repeated after the padding.
  const trailer = pdf.subarray(pdf.lastIndexOf('startxref'));
  const pdfKey = demo.addPdf(Buffer.concat([pdf, Buffer.alloc(paddingByteCount, '\n'), trailer]));
  demo.addChange(buildUpdate('report', demo.getRecord('report', reportId), { pdfKey }));
  await demo.flush();
  await demo.api.finaliseReport(reportId);
  return reportId;
}

test('mails', async ({ page, account: { api, user }, demo, language, screenshots }) => {
  const { projectId } = demo;

  async function captureMail(name: string, isExpected: (mail: Mail) => boolean) {
    await openMail(page, isExpected);
    await screenshots.captureWebPage(page, `mails/${name}`);
  }

  async function sendNotice(contractorId: string) {
    await api.sendDefectNotices(projectId, { notices: [{ id: createId(), contractorId }] });
  }

  const newUserEmail = createAddress('architecte');
  await api.requestSignInCode({ email: newUserEmail, language });
  await captureMail('sign-in-code', matchRecipient(newUserEmail));

  const email = createAddress('peinture');
  const painter = await updatePainter(demo, { language, email });
  await sendNotice(painter.id);
  await captureMail('notice', matchRecipient(email));
  await captureMail('notice-copy', ({ to, text }) => to === user.email && text.includes(email));

  for (const [name, paddingByteCount] of Object.entries({
    attachment: 0,
    link: LARGE_PDF_BYTE_COUNT,
  })) {
    const reportId = await addFinalisedReport(demo, user, language, paddingByteCount);
    const recipient = createAddress('acquereur');
    const message = name === 'link' ? '' : 'Bonjour,\nVoici le procès-verbal de ce matin.';
    await api.sendReportMail(reportId, { id: createId(), recipients: [recipient], message });
    await captureMail(`report-${name}`, matchRecipient(recipient));
  }

  // A reminder waits 7 days after a notice, so it needs a contractor that has had none.
  const lateEmail = createAddress('platrerie');
  const lateFields = { company: 'Plâtrerie du Lac SA', cfcCode: '271', language, email: lateEmail };
  const contractorId = demo.addChange(buildCreation('contractor', projectId, lateFields));
  const overdueDefects = listRecords(demo, 'defect').filter(({ number }) =>
    [19, 23].includes(number),
  );
  for (const defect of overdueDefects)
    demo.addChange(buildUpdate('defect', defect, { contractorId }));
  demo.addChange(
    buildUpdate('project', demo.getRecord('project', projectId), { isReminderEnabled: true }),
  );
  await demo.flush();
  await captureMail('reminder', matchRecipient(lateEmail));

  // Of the inspector's mails about this project, only the digest has no link.
  await captureMail(
    'digest',
    ({ to, text }) => to === user.email && text.includes('(28)') && !text.includes('/c/'),
  );

  const colleague = createAddress('collegue');
  const { token } = await signInThroughMailbox(API_URL, colleague);
  await new ApiClient({ apiUrl: API_URL, getToken: () => token }).updateProfile({ language });
  const addMember = () =>
    demo.addChange(buildCreation('project_member', projectId, { email: colleague }));
  const memberId = addMember();
  await demo.flush();
  await captureMail('member-added', matchRecipient(colleague));
  await api.pushChanges([
    buildDeletion('project_member', demo.getRecord('project_member', memberId)),
  ]);
  await captureMail('member-removed', matchRecipient(colleague));
  const newMemberId = addMember();
  await demo.flush();
  await api.transferProject(projectId, newMemberId);
  await captureMail('ownership-received', matchRecipient(colleague));

  await extendTexts(demo);
  await sendNotice(painter.id);
  await captureMail('notice-long-text', matchRecipient(email));
});

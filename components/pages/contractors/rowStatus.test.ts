import { createNotice, createRecipient } from '@/dev/testing/noticeFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { countDefects } from '@/domain/defects';
import { i18n } from '@/locales';

import { findCountTag, listStatusLines } from './rowStatus';

const t = i18n.getFixedT('en');
const OPENED = { linkOpenedAt: '2027-01-09T12:00:00Z' };

it.each([
  ['FR · 1 defect not sent yet', {}, undefined, 1],
  ['FR · No e-mail address', { email: null }, undefined, 0],
  ['FR · Link opened 09.01.2027', { ...OPENED, email: null }, undefined, 0],
  ['FR · Mailed 08.01.2027 · not opened', {}, 'sent', 0],
  ['FR · Mailed 08.01.2027 · opened\n1 defect not sent yet', OPENED, 'sent', 1],
  ['FR · Mail of 08.01.2027 failed', OPENED, 'failed', 0],
  ['FR · Link revoked', { linkActive: false }, 'sent', 0],
] as const)('describes a contractor as %j', (expectedText, fields, status, unsentCount) => {
  const factory = new ProjectFactory();
  const { contractor, defect } = createRecipient(factory, fields);
  const notices = status ? [createNotice(factory, [defect], { status })] : [];
  const summary = { contractor, defects: [defect], notices, unsentCount };

  const lines = listStatusLines(summary, countDefects([defect]), t);

  expect(lines.map(({ text }) => text).join('\n')).toBe(expectedText);
});

it.each([
  ['error', { openCount: 2, fixReportedCount: 1, overdueCount: 1 }],
  ['warning', { openCount: 2, fixReportedCount: 1 }],
  ['neutral', { openCount: 2 }],
  ['success', {}],
])('gives the tag the tone %s for %j', (expectedTone, counts) => {
  expect(findCountTag({ ...countDefects([]), totalCount: 2, ...counts }, t)?.tone).toBe(
    expectedTone,
  );
});

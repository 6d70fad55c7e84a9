import type { TFunction } from 'i18next';

import type { Tone } from '@/constants/theme';
import { getLinkStatus } from '@/domain/contractorLinks';
import type { NoticeSummary } from '@/domain/defectNotices';
import type { DefectCounts } from '@/domain/defects';
import { joinParts } from '@/utils/text';

import { describeLatestNotice, describeLink, describeUnsentDefects } from './link/statusItems';

interface StatusLine {
  text: string;
  tone: Tone;
}

/** Returns the most urgent of `counts`, or `null` for a contractor without defects. */
export function findCountTag(
  { totalCount, openCount, fixReportedCount, overdueCount }: DefectCounts,
  t: TFunction,
): { label: string; tone: Tone } | null {
  if (totalCount === 0) return null;
  if (overdueCount > 0) {
    return { tone: 'error', label: t('defects.counts.overdue', { count: overdueCount }) };
  }
  if (fixReportedCount > 0) {
    return { tone: 'warning', label: t('defects.counts.toCheck', { count: fixReportedCount }) };
  }
  if (openCount > 0) {
    return { tone: 'neutral', label: t('defects.counts.open', { count: openCount }) };
  }
  return { tone: 'success', label: t('defects.counts.done') };
}

/** Merges the latest notice and the state of the link into one line. */
function describeDelivery(summary: NoticeSummary, t: TFunction): StatusLine | null {
  const { contractor, notices } = summary;
  const notice = describeLatestNotice(summary, t);
  const link = describeLink(summary, t);
  if (getLinkStatus(contractor) === 'revoked') return link;
  if (notices.length === 0 && contractor.linkOpenedAt) return link;
  if (!notice || notices[0]?.status !== 'sent') return notice;
  const linkText = t(`contractors.link.${contractor.linkOpenedAt ? 'opened' : 'notOpened'}`);
  return { tone: link.tone, text: joinParts([notice.text, linkText]) };
}

/** Returns one or two lines. The first starts with the contractor's language. */
export function listStatusLines(
  summary: NoticeSummary,
  { totalCount }: DefectCounts,
  t: TFunction,
): StatusLine[] {
  const lines = [describeDelivery(summary, t), describeUnsentDefects(summary, t)];
  const [firstLine, ...otherLines] = lines.filter((line) => line !== null);
  const firstText = firstLine?.text ?? (totalCount === 0 && t('defects.counts.none'));
  const text = joinParts([summary.contractor.language.toUpperCase(), firstText]);
  return [{ text, tone: firstLine?.tone ?? 'neutral' }, ...otherLines];
}

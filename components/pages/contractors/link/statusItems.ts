import type { TFunction } from 'i18next';

import type { IconName } from '@/components/common/Icon';
import type { Tone } from '@/constants/theme';
import { getLinkStatus } from '@/domain/contractorLinks';
import { getNoticeTimestamp, type NoticeSummary } from '@/domain/defectNotices';
import { formatDate } from '@/utils/dates';

import { NOTICE_STYLES } from './noticeStyles';

interface StatusItem {
  icon: IconName;
  tone: Tone;
  text: string;
}

export function describeLatestNotice(
  { contractor, defects, notices: [notice] }: NoticeSummary,
  t: TFunction,
): StatusItem | null {
  if (notice) {
    const { icon, tone } = NOTICE_STYLES[notice.status];
    const date = formatDate(getNoticeTimestamp(notice));
    if (notice.status !== 'sent') {
      return { icon, tone, text: t(`contractorLinks.status.${notice.status}`, { date }) };
    }
    const text = t(`contractorLinks.status.sent.${notice.kind}`, { date });
    return { icon, tone: 'neutral', text };
  }
  if (contractor.email || defects.length === 0) return null;
  return { icon: 'mailError', tone: 'neutral', text: t('contractorLinks.exclusions.no_email') };
}

export function describeLink({ contractor, notices }: NoticeSummary, t: TFunction): StatusItem {
  if (getLinkStatus(contractor) === 'revoked') {
    const text = t('contractorLinks.exclusions.link_revoked');
    return { icon: 'linkDismiss', tone: 'error', text };
  }
  if (contractor.linkOpenedAt) {
    const date = formatDate(contractor.linkOpenedAt);
    return { icon: 'eye', tone: 'neutral', text: t('contractorLinks.status.opened', { date }) };
  }
  if (contractor.linkReplacedAt) {
    return { icon: 'link', tone: 'neutral', text: t('contractorLinks.status.replaced') };
  }
  const tone = notices.length > 0 ? 'warning' : 'neutral';
  return { icon: 'link', tone, text: t('contractorLinks.status.notOpened') };
}

export function describeUnsentDefects(
  { unsentCount }: NoticeSummary,
  t: TFunction,
): StatusItem | null {
  if (unsentCount === 0) return null;
  const text = t('contractorLinks.status.unsent', { count: unsentCount });
  return { icon: 'send', tone: 'primary', text };
}

export function listStatusItems(summary: NoticeSummary, t: TFunction): StatusItem[] {
  return [
    describeLatestNotice(summary, t),
    describeLink(summary, t),
    describeUnsentDefects(summary, t),
  ].filter((item) => item !== null);
}

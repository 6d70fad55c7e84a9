import type { IconName } from '@/components/common/Icon';
import type { Tone } from '@/constants/theme';
import type { DefectNotice } from '@/types/records';

export const NOTICE_STYLES: Record<DefectNotice['status'], { icon: IconName; tone: Tone }> = {
  queued: { icon: 'mailClock', tone: 'warning' },
  sent: { icon: 'mailCheckmark', tone: 'success' },
  failed: { icon: 'mailError', tone: 'error' },
};

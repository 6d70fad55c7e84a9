import type { DefectStatus } from '@/types/records';

import type { ColorName, Tone } from './theme';

interface DefectStatusStyle {
  markerColor: ColorName;
  numberColor: ColorName;
  hasRing: boolean;
  tone: Tone;
}

/** The look of a defect's marker, on the plan, in lists and in reports. */
export const DEFECT_STATUS_STYLES: Record<DefectStatus, DefectStatusStyle> = {
  open: { markerColor: 'error', numberColor: 'inverseText', hasRing: false, tone: 'error' },
  fix_reported: { markerColor: 'warning', numberColor: 'text', hasRing: false, tone: 'warning' },
  compliant: {
    markerColor: 'success',
    numberColor: 'inverseText',
    hasRing: false,
    tone: 'success',
  },
  noncompliant: { markerColor: 'error', numberColor: 'inverseText', hasRing: true, tone: 'error' },
};

import type { ReactElement } from 'react';

import BarrierIllustration from '@/assets/illustrations/barrier.svg';
import BellIllustration from '@/assets/illustrations/bell.svg';
import BuildingIllustration from '@/assets/illustrations/building.svg';
import ChecklistIllustration from '@/assets/illustrations/checklist.svg';
import CloudIllustration from '@/assets/illustrations/cloud.svg';
import ContractorIllustration from '@/assets/illustrations/contractor.svg';
import PlanIllustration from '@/assets/illustrations/plan.svg';
import ReportIllustration from '@/assets/illustrations/report.svg';
import SearchIllustration from '@/assets/illustrations/search.svg';

const ILLUSTRATIONS = {
  barrier: BarrierIllustration,
  bell: BellIllustration,
  building: BuildingIllustration,
  checklist: ChecklistIllustration,
  cloud: CloudIllustration,
  contractor: ContractorIllustration,
  plan: PlanIllustration,
  report: ReportIllustration,
  search: SearchIllustration,
};

export type IllustrationName = keyof typeof ILLUSTRATIONS;

export function Illustration({ name }: { name: IllustrationName }): ReactElement {
  const SvgIllustration = ILLUSTRATIONS[name];
  return <SvgIllustration width={160} height={168} aria-hidden />;
}

import type { DefectDetails } from '@/domain/defectDetails';

export function listNumbers(defects: DefectDetails[]) {
  return defects.map(({ defect }) => defect.number);
}

import type { DefectDetails } from '@/domain/defectDetails';
import { useDefectDetails } from '@/services/redux/hooks';

/** Returns `undefined` once the defect is deleted. */
export function useDefectById(
  projectId: string,
  defectId: string | undefined,
): DefectDetails | undefined {
  return useDefectDetails(projectId).find(({ defect }) => defect.id === defectId);
}

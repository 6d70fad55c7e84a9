import { useState } from 'react';

import type { DefectDetails } from '@/domain/defectDetails';

interface ReviewedDetails {
  /** `details` as they were on mounting, or at the last `acknowledgeUpdate`. */
  reviewedDetails: DefectDetails;
  /** Takes the `details` of the next render, so that it includes a change that was just saved. */
  acknowledgeUpdate(): void;
}

export function useReviewedDetails(details: DefectDetails): ReviewedDetails {
  const [snapshot, setSnapshot] = useState<DefectDetails | null>(details);
  if (snapshot === null) setSnapshot(details);
  return { reviewedDetails: snapshot ?? details, acknowledgeUpdate: () => setSnapshot(null) };
}

import { dragHandle, listHandlePositions, releaseHandle } from '@/domain/annotationDrafts';

import { DraftShape } from './DraftShape';
import type { PlanTools } from './usePlanTools';
import type { PlanHandles } from '../canvas/handleDrag';

/** Returns the handles of the draft, with its shape. */
export function getToolHandles({
  draft,
  draftResult,
  updateDraft,
}: PlanTools): PlanHandles | undefined {
  if (!draft) return undefined;
  return {
    positions: listHandlePositions(draft),
    onMove: (index, position) => updateDraft((current) => dragHandle(current, index, position)),
    onMoveEnd: () => updateDraft(releaseHandle),
    renderShape: (view) => <DraftShape draft={draft} result={draftResult} view={view} />,
    // The next point may lie under the grip of the previous one.
    allowsTapOnGrip: draftResult.error === 'incomplete',
  };
}

import { hasOpenDispute } from '@/domain/defects';
import { buildDisputeIndex, buildDisputeReply, findDispute } from '@/domain/disputes';

import { type OperationResult, pickRecord, type ProjectContext } from './context';
import { pickLinkedDefect, postContractorForm } from './contractorPage';
import { saveAction } from './saveAction';

export async function disputeDefect(context: ProjectContext): OperationResult {
  const defect = pickLinkedDefect(context);
  if (!defect) return 'skipped';

  const note = `Dispute ${context.index}`;
  const isAccepted = await postContractorForm(context, 'dispute', defect, { note });
  if (isAccepted) context.journal.disputeNotes.push(note);
}

export async function answerDispute(context: ProjectContext): OperationResult {
  const { tables, index } = context;
  const defect = pickRecord(context, Object.values(tables.defect).filter(hasOpenDispute));
  const dispute = defect && findDispute(buildDisputeIndex(tables.defect_event), defect);
  if (!dispute) return 'skipped';
  return saveAction(context, [buildDisputeReply(dispute, `Reply ${index}`)]);
}

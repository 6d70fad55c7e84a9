import { listDefectDetails } from '@/domain/defectDetails';
import { buildDisputeIndex, buildDisputeReply, listOpenDisputes } from '@/domain/disputes';

import { postContractorForm } from './links';
import type { ProjectWriter } from './projectWriter';

interface DemoDispute {
  /** In the contractor's language. */
  note: string;
  /** With a reply, the inspector maintains the defect. */
  reply?: string;
}

/** By defect number. */
export const DEMO_DISPUTES: Record<number, DemoDispute> = {
  6: { note: 'Le joint de la baignoire a été posé par l’installateur sanitaire.' },
  10: {
    note: 'Le mur était intact à la fin de nos travaux.',
    reply: 'Aucune trace de choc\u00a0: la peinture se décolle du fond. Merci de la reprendre.',
  },
  26: { note: 'Die Balkonleuchten werden bauseits geliefert und montiert.' },
  28: { note: 'La fissure vient de l’enduit. Elle concerne le plâtrier.' },
};

export async function reportDisputes({ tables }: ProjectWriter, apiUrl: string): Promise<void> {
  for (const details of listDefectDetails(tables)) {
    const note = DEMO_DISPUTES[details.defect.number]?.note;
    if (note) await postContractorForm(apiUrl, details, 'dispute', { note });
  }
}

export function addDisputeReplies(writer: ProjectWriter): void {
  const disputeIndex = buildDisputeIndex(writer.tables.defect_event);
  for (const dispute of listOpenDisputes(disputeIndex, Object.values(writer.tables.defect))) {
    const reply = DEMO_DISPUTES[dispute.defect.number]?.reply;
    if (reply) writer.addChange(buildDisputeReply(dispute, reply));
  }
}

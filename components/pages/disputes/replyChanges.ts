import { buildDisputeReply, type Dispute } from '@/domain/disputes';
import { findRecord } from '@/domain/projectTables';
import { i18n } from '@/locales';
import type { Language, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';

export const REPLY_PRESETS = ['contract', 'damage', 'jointInspection'] as const;

export interface ReplyValues {
  preset: (typeof REPLY_PRESETS)[number] | null;
  text: string;
}

/** Each contractor gets `preset` in its own language, followed by `text` as it was typed. */
export function buildReplyChanges(
  tables: ProjectTables,
  disputes: Dispute[],
  { preset, text }: ReplyValues,
): RecordChange[] {
  const getLanguage = ({ defect }: Dispute): Language | undefined =>
    findRecord(tables.contractor, defect.contractorId)?.language;

  return [...groupBy(disputes, getLanguage)].flatMap(([language, languageDisputes]) => {
    const presetText = preset && i18n.t(`disputes.presets.${preset}`, { lng: language });
    const reply = [presetText, text.trim()].filter(Boolean).join('\n');
    return languageDisputes.map((dispute) => buildDisputeReply(dispute, reply));
  });
}

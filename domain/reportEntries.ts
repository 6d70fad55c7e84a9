import type { Duration } from 'date-fns';
import { add } from 'date-fns/add';
import { parseISO } from 'date-fns/parseISO';

import type { ProjectTables, Report, Signatory } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { formatIsoDate } from '@/utils/dates';

import type { DEADLINE_TERMS, ROLE_TERMS } from './catalogues/reportTerms';
import { buildCreation } from './changes';
import { findRecord } from './projectTables';
import { listSignatories } from './reports';

type DeadlineTerm = keyof typeof DEADLINE_TERMS;

const CLEARANCE_TERM: DeadlineTerm = 'deadline:defect_clearance';
const DEFAULT_DEADLINE_DURATION: Duration = { days: 30 };
const DURATIONS_BY_DEADLINE_TERM = new Map<string, Duration>([
  ['deadline:notice_period', { years: 2 }],
  ['deadline:limitation_period', { years: 5 }],
] satisfies [DeadlineTerm, Duration][]);

/** Replaces the entry that has the label of `entry`, or else appends `entry`. */
export function upsertEntry<Entry extends { label: string }>(
  entries: Entry[],
  entry: Entry,
): Entry[] {
  return entries.some(({ label }) => label === entry.label)
    ? entries.map((current) => (current.label === entry.label ? entry : current))
    : [...entries, entry];
}

export function removeEntry<Entry extends { label: string }>(
  entries: Entry[],
  label: string,
): Entry[] {
  return entries.filter((entry) => entry.label !== label);
}

/** Returns the date by which the report's defects must be cleared. */
export function findClearanceDate({ deadlines }: Report): string | undefined {
  return deadlines.find(({ label }) => label === CLEARANCE_TERM)?.date;
}

/** Returns the initial date of a new deadline, counted from the inspection. */
export function suggestDeadlineDate({ inspectionDate }: Report, label: string): string {
  const duration = DURATIONS_BY_DEADLINE_TERM.get(label) ?? DEFAULT_DEADLINE_DURATION;
  return formatIsoDate(add(inspectionDate ? parseISO(inspectionDate) : new Date(), duration));
}

/** Returns the company that the project knows for `role`, or an empty string. */
export function suggestCompany(tables: ProjectTables, report: Report, role: string): string {
  const project = tables.project[report.projectId];
  const companiesByRole = new Map<string, string | undefined>([
    ['role:site_management', project?.siteManagementName],
    ['role:client', project?.clientName],
    ['role:contractor', findRecord(tables.contractor, report.scopeContractorId)?.company],
  ] satisfies [keyof typeof ROLE_TERMS, string | undefined][]);
  return companiesByRole.get(role) ?? '';
}

export function countKeys({ keys }: Report): number {
  return keys.reduce((sum, { count }) => sum + count, 0);
}

export function buildSignatoryCreation(
  tables: ProjectTables,
  report: Report,
  fields: Pick<Signatory, 'name' | 'role' | 'company'>,
): RecordChange {
  const lastOrder = listSignatories(tables, report.id).at(-1)?.order ?? -1;
  return buildCreation('signatory', report.projectId, {
    ...fields,
    reportId: report.id,
    order: lastOrder + 1,
  });
}

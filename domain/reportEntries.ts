import type { Duration } from 'date-fns';
import { add } from 'date-fns/add';
import { parseISO } from 'date-fns/parseISO';

import type { ProjectTables, Report, Signatory, WritableFields } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { formatIsoDate, getSiteDate } from '@/utils/dates';

import type { DEADLINE_TERMS, ROLE_TERMS } from './catalogues/reportTerms';
import { buildCreation, buildUpdate } from './changes';
import type { DefectDetails } from './defectDetails';
import { isOpen } from './defects';
import { findRecord } from './projectTables';
import { listSignatories } from './reports';

type DeadlineTerm = keyof typeof DEADLINE_TERMS;

export const BUYER_ROLE: keyof typeof ROLE_TERMS = 'role:buyer';
export const CLIENT_ROLE: keyof typeof ROLE_TERMS = 'role:client';
export const SITE_MANAGEMENT_ROLE: keyof typeof ROLE_TERMS = 'role:site_management';
export const CONTRACTOR_ROLE: keyof typeof ROLE_TERMS = 'role:contractor';

const CLEARANCE_TERM: DeadlineTerm = 'deadline:defect_clearance';
const DEFAULT_DEADLINE_DURATION: Duration = { days: 30 };
const DURATIONS_BY_PERIOD_TERM = new Map<string, Duration>([
  ['deadline:notice_period', { years: 2 }],
  ['deadline:limitation_period', { years: 5 }],
] satisfies [DeadlineTerm, Duration][]);

/** Replaces the entry that has the label of `entry`, if there is one. */
export function replaceEntry<Entry extends { label: string }>(
  entries: Entry[],
  entry: Entry,
): Entry[] {
  return entries.map((current) => (current.label === entry.label ? entry : current));
}

/** Replaces the entry that has the label of `entry`, or else appends `entry`. */
export function upsertEntry<Entry extends { label: string }>(
  entries: Entry[],
  entry: Entry,
): Entry[] {
  return entries.some(({ label }) => label === entry.label)
    ? replaceEntry(entries, entry)
    : [...entries, entry];
}

export function removeEntry<Entry extends { label: string }>(
  entries: Entry[],
  label: string,
): Entry[] {
  return entries.filter((entry) => entry.label !== label);
}

/** No period starts when acceptance is deferred, and an acceptance without defects clears none. */
export function isApplicableDeadline({ conclusion }: Report, label: string): boolean {
  if (conclusion === 'refused') return !DURATIONS_BY_PERIOD_TERM.has(label);
  return conclusion !== 'accepted' || label !== CLEARANCE_TERM;
}

/** The others stay in the draft, since its conclusion can still change. */
export function listApplicableDeadlines(report: Report): Report['deadlines'] {
  return report.deadlines.filter(({ label }) => isApplicableDeadline(report, label));
}

/** Returns the deadlines that the PDF prints. */
export function listDatedDeadlines(report: Report): { label: string; date: string }[] {
  return listApplicableDeadlines(report).flatMap(({ label, date }) =>
    date ? { label, date } : [],
  );
}

/** Returns the date by which the report's defects must be cleared. */
export function findClearanceDate(report: Report): string | undefined {
  return listDatedDeadlines(report).find(({ label }) => label === CLEARANCE_TERM)?.date;
}

function findLatestDueDate(defects: DefectDetails[]): string | undefined {
  return defects
    .flatMap(({ defect }) => (isOpen(defect) && defect.dueDate) || [])
    .sort()
    .at(-1);
}

/**
 * Returns the initial date of a new deadline, counted from the inspection. That of the clearance is
 * the latest due date among the open `defects`, if that is after the inspection.
 */
export function suggestDeadlineDate(
  report: Report,
  label: string,
  defects: DefectDetails[],
): string {
  const inspectionDate = report.inspectionDate ?? getSiteDate();
  const dueDate = label === CLEARANCE_TERM && findLatestDueDate(defects);
  if (dueDate && dueDate > inspectionDate) return dueDate;
  const duration = DURATIONS_BY_PERIOD_TERM.get(label) ?? DEFAULT_DEADLINE_DURATION;
  return formatIsoDate(add(parseISO(inspectionDate), duration));
}

/** Returns the deadlines of `report`, with a suggested date for each applicable one that has none. */
export function fillDeadlineDates(report: Report, defects: DefectDetails[]): Report['deadlines'] {
  return report.deadlines.map(({ label, date }) => ({
    label,
    date:
      date ??
      (isApplicableDeadline(report, label) ? suggestDeadlineDate(report, label, defects) : null),
  }));
}

/** Returns the company that the project knows for `role`, or an empty string. */
export function suggestCompany(
  tables: ProjectTables,
  report: Pick<Report, 'projectId' | 'scopeContractorId'>,
  role: string,
): string {
  const project = tables.project[report.projectId];
  const companiesByRole = new Map<string, string | undefined>([
    [SITE_MANAGEMENT_ROLE, project?.siteManagementName],
    [CLIENT_ROLE, project?.clientName],
    [CONTRACTOR_ROLE, findRecord(tables.contractor, report.scopeContractorId)?.company],
  ] satisfies [keyof typeof ROLE_TERMS, string | undefined][]);
  return companiesByRole.get(role) ?? '';
}

export function countKeys({ keys }: Report): number {
  return keys.reduce((sum, { count }) => sum + count, 0);
}

export type SignatoryDetails = Pick<Signatory, 'name' | 'role' | 'company' | 'email'>;

export function buildUnnamedSignatory(
  tables: ProjectTables,
  report: Pick<Report, 'projectId' | 'scopeContractorId'>,
  role: string,
): SignatoryDetails {
  return { name: '', role, company: suggestCompany(tables, report, role), email: null };
}

/** Returns the change that appends a signatory with `role`, whose name is still to be typed. */
export function buildSignatoryCreation(
  tables: ProjectTables,
  report: Report,
  role: string,
): RecordChange {
  const lastOrder = listSignatories(tables, report.id).at(-1)?.order ?? -1;
  return buildCreation('signatory', report.projectId, {
    reportId: report.id,
    order: lastOrder + 1,
    role,
    name: '',
    company: suggestCompany(tables, report, role),
  });
}

export function buildSignatoryUpdate(
  signatory: Signatory,
  details: Partial<SignatoryDetails>,
): RecordChange {
  const { name = signatory.name } = details;
  if (name === signatory.name) return buildUpdate('signatory', signatory, details);
  // An answer and its reservation must not pass to the person who replaces a signatory.
  return buildUpdate('signatory', signatory, {
    ...details,
    signatureStatus: 'pending',
    reservation: '',
  });
}

export function buildSignatoryCreations(
  { id: reportId, projectId }: Pick<Report, 'id' | 'projectId'>,
  signatories: SignatoryDetails[],
): RecordChange[] {
  return signatories.map(({ name, role, company, email }, order) =>
    buildCreation('signatory', projectId, { reportId, order, name, role, company, email }),
  );
}

/** The creation of a draft, followed by those of its signatories. */
export type DraftChanges = [RecordChange, ...RecordChange[]];

export function buildDraftCreation(
  projectId: string,
  authorId: string,
  fields: Omit<WritableFields['report'], 'createdAt'>,
  signatories: SignatoryDetails[],
): DraftChanges {
  const createdAt = new Date().toISOString();
  const reportChange = buildCreation('report', projectId, { ...fields, createdAt }, { authorId });
  const reference = { id: reportChange.entityId, projectId };
  return [reportChange, ...buildSignatoryCreations(reference, signatories)];
}

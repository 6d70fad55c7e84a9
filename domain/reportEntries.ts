import type { Duration } from 'date-fns';
import { add } from 'date-fns/add';
import { parseISO } from 'date-fns/parseISO';

import type { ProjectTables, Report, Signatory, WritableFields } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { formatIsoDate } from '@/utils/dates';

import type { DEADLINE_TERMS, ROLE_TERMS } from './catalogues/reportTerms';
import { buildCreation, buildUpdate } from './changes';
import { findRecord } from './projectTables';
import { getContractorScopeFields, listSignatories } from './reports';

type DeadlineTerm = keyof typeof DEADLINE_TERMS;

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

/** The others stay stored, for a change of conclusion and for the next report. */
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

/** Returns the initial date of a new deadline, counted from the inspection. */
export function suggestDeadlineDate({ inspectionDate }: Report, label: string): string {
  const duration = DURATIONS_BY_PERIOD_TERM.get(label) ?? DEFAULT_DEADLINE_DURATION;
  return formatIsoDate(add(inspectionDate ? parseISO(inspectionDate) : new Date(), duration));
}

/** Returns the company that the project knows for `role`, or an empty string. */
export function suggestCompany(
  tables: ProjectTables,
  report: Pick<Report, 'projectId' | 'scopeContractorId'>,
  role: string,
): string {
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

export type SignatoryDetails = Pick<Signatory, 'name' | 'role' | 'company' | 'email'>;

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
  // An absence or a refusal must not pass to the person who replaces a signatory.
  const signatureStatus = name === signatory.name ? signatory.signatureStatus : 'pending';
  return buildUpdate('signatory', signatory, { ...details, signatureStatus });
}

/** A signatory's company follows the contractor, unless the author has typed another. */
export function buildContractorScopeChanges(
  tables: ProjectTables,
  report: Report,
  contractorId: string | null,
): RecordChange[] {
  const fields = getContractorScopeFields(tables, report, contractorId);
  const signatoryChanges = listSignatories(tables, report.id)
    .filter(({ role, company }) => company === suggestCompany(tables, report, role))
    .map((signatory) =>
      buildSignatoryUpdate(signatory, {
        company: suggestCompany(tables, { ...report, ...fields }, signatory.role),
      }),
    );
  return [buildUpdate('report', report, fields), ...signatoryChanges];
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
  const reportId = reportChange.entityId;
  const signatoryChanges = signatories.map(({ name, role, company, email }, order) =>
    buildCreation('signatory', projectId, { reportId, order, name, role, company, email }),
  );
  return [reportChange, ...signatoryChanges];
}

import type { ProjectTables, Report, Signatory, User } from '@/types/records';
import { formatIsoDate } from '@/utils/dates';
import { normalizeForSearch } from '@/utils/text';

import { normalizeEmail } from './members';
import {
  buildDraftCreation,
  type DraftChanges,
  type SignatoryDetails,
  suggestCompany,
} from './reportEntries';
import { getDefaultLanguage, listReports, listSignatories } from './reports';
import type { ReportScope } from './reportScope';

export interface NewReport {
  kind: Report['kind'];
  /** Defaults to the whole building and all contractors. */
  scope?: Partial<ReportScope>;
}

function hasEntries({ deadlines, documents, keys }: Report): boolean {
  return deadlines.length + documents.length + keys.length > 0;
}

function isUser({ name, email }: Signatory, user: User): boolean {
  if (email) return normalizeEmail(email) === user.email;
  return name !== '' && normalizeForSearch(name) === normalizeForSearch(user.name);
}

/** Starts a draft with the labels and roles of the last report, and none of its dates or names. */
export function buildReportCreation(
  tables: ProjectTables,
  projectId: string,
  author: User,
  { kind, scope = {} }: NewReport,
): DraftChanges {
  const scopeContractorId = scope.scopeContractorId ?? null;
  const idsWithSignatory = new Set(Object.values(tables.signatory).map(({ reportId }) => reportId));
  // A draft that was left empty must not hide the report before it.
  const reports = listReports(tables).filter(
    (report) => hasEntries(report) || idsWithSignatory.has(report.id),
  );
  // The keys and documents of a handover are not handed over again at the clearance.
  const entrySource = reports.find((report) => report.kind === kind);
  const roleSource = entrySource ?? reports[0];

  function carryOverSignatory(signatory: Signatory): SignatoryDetails {
    if (isUser(signatory, author)) return signatory;
    const { role } = signatory;
    const company = suggestCompany(tables, { projectId, scopeContractorId }, role);
    return { role, company, name: '', email: null };
  }

  return buildDraftCreation(
    projectId,
    author.id,
    {
      ...scope,
      kind,
      type: entrySource?.type ?? 'provisional',
      contractBasis: roleSource?.contractBasis ?? 'sia_118',
      language: getDefaultLanguage(tables, projectId, scopeContractorId),
      inspectionDate: formatIsoDate(new Date()),
      deadlines: entrySource?.deadlines.map(({ label }) => ({ label, date: null })) ?? [],
      documents: entrySource?.documents ?? [],
      keys: entrySource?.keys ?? [],
    },
    roleSource ? listSignatories(tables, roleSource.id).map(carryOverSignatory) : [],
  );
}

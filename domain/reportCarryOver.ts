import type { ProjectTables, Report, Signatory, User } from '@/types/records';
import { getSiteDate } from '@/utils/dates';
import { normalizeForSearch } from '@/utils/text';

import { normalizeEmail } from './members';
import { findRecord } from './projectTables';
import {
  buildDraftCreation,
  buildUnnamedSignatory,
  BUYER_ROLE,
  CONTRACTOR_ROLE,
  type DraftChanges,
  isApplicableDeadline,
  type SignatoryDetails,
  SITE_MANAGEMENT_ROLE,
} from './reportEntries';
import { hasSignature } from './reportReadiness';
import { getDefaultLanguage, listReports, listSignatories } from './reports';
import { isSameScope, isWholeBuilding, type ReportScope } from './reportScope';

export interface NewReport {
  kind: Report['kind'];
  /** Defaults to the whole building and all contractors. */
  scope?: Partial<ReportScope>;
}

/** Has no `id` until it is created. */
type Draft = ReportScope & Pick<Report, 'projectId' | 'kind'> & { id?: string };

export type ReportLists = Pick<Report, 'deadlines' | 'documents' | 'keys' | 'meterReadings'>;

interface CarryOver extends Pick<Report, 'type' | 'contractBasis'> {
  lists: ReportLists;
  signatories: SignatoryDetails[];
}

function hasEntries({ deadlines, documents, keys }: Report): boolean {
  return deadlines.length + documents.length + keys.length > 0;
}

export function isUser({ name, role, email }: Signatory, user: User): boolean {
  // A buyer without an e-mail address may have been given the author's.
  if (role === BUYER_ROLE) return false;
  if (email) return normalizeEmail(email) === user.email;
  return name !== '' && normalizeForSearch(name) === normalizeForSearch(user.name);
}

/** Reports of one class have the same parties, keys and documents. */
function getScopeClass(
  tables: ProjectTables,
  { scopeContractorId, scopeUnitId }: ReportScope,
): 'contractor' | 'apartment' | 'other' {
  if (scopeContractorId) return 'contractor';
  return findRecord(tables.unit, scopeUnitId)?.kind === 'apartment' ? 'apartment' : 'other';
}

/** Newest first. A draft that was left empty must not hide the report before it. */
function listSourceReports(tables: ProjectTables, draft: Draft): Report[] {
  const idsWithSignatory = new Set(Object.values(tables.signatory).map(({ reportId }) => reportId));
  return listReports(tables)
    .filter(({ id }) => id !== draft.id)
    .filter((report) => hasEntries(report) || idsWithSignatory.has(report.id));
}

/**
 * Returns the labels of the first of `reports`. Its signature removed those that its conclusion does
 * not print, so they come from the reports before it.
 */
function listDeadlineLabels([report, ...previousReports]: Report[]): string[] {
  if (!report) return [];
  const removedLabels = listDeadlineLabels(previousReports).filter(
    (label) => !isApplicableDeadline(report, label),
  );
  return [...new Set([...report.deadlines.map(({ label }) => label), ...removedLabels])];
}

/** The parties of a handover also sign its clearance and, if it was postponed, the next handover. */
function findHandoverSignatories(
  tables: ProjectTables,
  draft: Draft,
  author: User,
): SignatoryDetails[] | undefined {
  const handover = listReports(tables).find(
    (report) =>
      report.kind === 'handover' && isSameScope(report, draft) && hasSignature(tables, report),
  );
  if (!handover) return undefined;
  if (draft.kind === 'handover' && handover.conclusion !== 'refused') return undefined;
  // `author` would otherwise sign in the box of the colleague who led the handover.
  const isColleague = (signatory: Signatory): boolean =>
    handover.authorId !== author.id &&
    signatory.role === SITE_MANAGEMENT_ROLE &&
    !isUser(signatory, author);
  return listSignatories(tables, handover.id).map((signatory) =>
    isColleague(signatory) ? buildUnnamedSignatory(tables, draft, signatory.role) : signatory,
  );
}

function carryOverSignatories(
  tables: ProjectTables,
  draft: Draft,
  author: User,
  source: Report | undefined,
): SignatoryDetails[] {
  function listSourceSignatories(): SignatoryDetails[] {
    if (!source) {
      const { name, email } = author;
      return [{ ...buildUnnamedSignatory(tables, draft, SITE_MANAGEMENT_ROLE), name, email }];
    }
    return listSignatories(tables, source.id).map((signatory) =>
      isUser(signatory, author) ? signatory : buildUnnamedSignatory(tables, draft, signatory.role),
    );
  }

  const signatories = findHandoverSignatories(tables, draft, author) ?? listSourceSignatories();
  return draft.scopeContractorId && !signatories.some(({ role }) => role === CONTRACTOR_ROLE)
    ? [...signatories, buildUnnamedSignatory(tables, draft, CONTRACTOR_ROLE)]
    : signatories;
}

/**
 * Returns the town that follows the street number or the postcode, or an empty string. A town is
 * capitalised, unlike "chemin des Tilleuls", and does not end in a single letter, unlike "Haus B".
 */
function parseTown(addressLine: string): string {
  const suffix = /(?:\D\d+\w?,|\b\d{4} )([^\d,]+)$/.exec(addressLine)?.[1]?.trim() ?? '';
  return /^[A-ZÀ-Þ].*\S\S$/.test(suffix) ? suffix : '';
}

/**
 * Returns the labels and roles of the last report of the same scope class, or else of the last
 * report, and none of its dates, readings or other parties' names. Those come only from the
 * handover that a clearance report or a second handover follows.
 */
export function getCarryOver(tables: ProjectTables, draft: Draft, author: User): CarryOver {
  const scopeClass = getScopeClass(tables, draft);
  const reports = listSourceReports(tables, draft);
  const similarReports = reports.filter((report) => getScopeClass(tables, report) === scopeClass);
  // The keys and documents of a handover are not handed over again at the clearance.
  const isSameKind = ({ kind }: Report): boolean => kind === draft.kind;
  const closestReport = similarReports.find(isSameKind);
  const entrySources = (closestReport ? similarReports : reports).filter(isSameKind);
  const [entrySource] = entrySources;
  const roleSource = closestReport ?? similarReports[0] ?? entrySource ?? reports[0];

  return {
    type: closestReport?.type ?? (isWholeBuilding(draft) ? 'provisional' : 'partial'),
    contractBasis: roleSource?.contractBasis ?? 'sia_118',
    lists: {
      deadlines: listDeadlineLabels(entrySources).map((label) => ({ label, date: null })),
      documents: entrySource?.documents ?? [],
      keys: entrySource?.keys ?? [],
      meterReadings: [],
    },
    signatories: carryOverSignatories(tables, draft, author, roleSource),
  };
}

export function buildReportCreation(
  tables: ProjectTables,
  projectId: string,
  author: User,
  { kind, scope }: NewReport,
): DraftChanges {
  const fields = { kind, scopeContractorId: null, scopeFloorId: null, scopeUnitId: null, ...scope };
  const { lists, signatories, ...terms } = getCarryOver(tables, { ...fields, projectId }, author);
  const language = getDefaultLanguage(tables, projectId, fields.scopeContractorId);
  const inspectionDate = getSiteDate();
  const inspectionLocation = parseTown(tables.project[projectId]?.addressLine ?? '');
  return buildDraftCreation(
    projectId,
    author.id,
    { ...fields, ...terms, ...lists, language, inspectionDate, inspectionLocation },
    signatories,
  );
}

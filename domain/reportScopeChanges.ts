import type { ProjectTables, Report, Signatory, User } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { buildDeletion, buildUpdate } from './changes';
import { getCarryOver, isUser, type ReportLists } from './reportCarryOver';
import {
  buildSignatoryCreation,
  buildSignatoryCreations,
  buildSignatoryUpdate,
  buildUnnamedSignatory,
  BUYER_ROLE,
  CONTRACTOR_ROLE,
  type SignatoryDetails,
  suggestCompany,
} from './reportEntries';
import { getContractorScopeFields, listReports, listSignatories } from './reports';
import { isSameLocation, type ReportScope } from './reportScope';

function serializeLists({ deadlines, documents, keys, meterReadings }: ReportLists): string {
  return JSON.stringify([deadlines, documents, keys, meterReadings]);
}

function serializeSignatories(signatories: SignatoryDetails[]): string {
  return JSON.stringify(signatories, ['name', 'role', 'company', 'email']);
}

/** Gives the contractor of `nextReport` a signatory, and leaves a typed company alone. */
function buildContractorSignatoryChanges(
  tables: ProjectTables,
  report: Report,
  nextReport: Report,
): RecordChange[] {
  const { scopeContractorId } = nextReport;
  if (!scopeContractorId || scopeContractorId === report.scopeContractorId) return [];
  const signatories = listSignatories(tables, report.id).filter(
    ({ role }) => role === CONTRACTOR_ROLE,
  );
  if (signatories.length === 0) {
    return [buildSignatoryCreation(tables, nextReport, CONTRACTOR_ROLE)];
  }

  const previousCompany = suggestCompany(tables, report, CONTRACTOR_ROLE);
  const company = suggestCompany(tables, nextReport, CONTRACTOR_ROLE);
  // One company's employee must not sign for another, or be mailed its report.
  const details = previousCompany ? { company, name: '', email: null } : { company };
  return signatories
    .filter((signatory) => signatory.company === previousCompany)
    .map((signatory) => buildSignatoryUpdate(signatory, details));
}

/** Returns the signatories that a clearance report can have copied from a handover. */
function listHandoverParties(tables: ProjectTables, report: Report): Signatory[] {
  if (report.kind !== 'clearance') return [];
  return listReports(tables)
    .filter((other) => other.kind === 'handover' && isSameLocation(other, report))
    .flatMap(({ id }) => listSignatories(tables, id));
}

function isSamePerson(left: Signatory, right: Signatory): boolean {
  return (
    (left.name !== '' && left.name === right.name) ||
    (left.email !== null && left.email === right.email)
  );
}

/** One apartment's parties must not be named in the report of another, or be mailed it. */
function buildLocationSignatoryChanges(
  tables: ProjectTables,
  report: Report,
  nextReport: Report,
  author: User,
): RecordChange[] {
  if (isSameLocation(report, nextReport)) return [];
  const handoverParties = listHandoverParties(tables, report);
  const isLocationParty = (signatory: Signatory): boolean =>
    (signatory.role === BUYER_ROLE && report.scopeUnitId !== null) ||
    handoverParties.some((party) => isSamePerson(party, signatory));
  return listSignatories(tables, report.id)
    .filter((signatory) => isLocationParty(signatory) && !isUser(signatory, author))
    .map((signatory) =>
      buildSignatoryUpdate(signatory, buildUnnamedSignatory(tables, nextReport, signatory.role)),
    );
}

/**
 * Changes the scope of a draft. Its type, its lists and its signatories are each carried over again
 * for the new scope, unless the author has edited them.
 */
export function buildScopeChanges(
  tables: ProjectTables,
  report: Report,
  author: User,
  scope: Partial<ReportScope>,
): RecordChange[] {
  if (report.previousReportId) {
    throw new Error(`Report "${report.id}" has a previousReportId, so its scope is immutable`);
  }
  const { scopeContractorId = report.scopeContractorId } = scope;
  const fields = { ...scope, ...getContractorScopeFields(tables, report, scopeContractorId) };
  const nextReport = { ...report, ...fields };
  const carryOver = getCarryOver(tables, report, author);
  const nextCarryOver = getCarryOver(tables, nextReport, author);

  function buildSignatoryChanges(): RecordChange[] {
    const signatories = listSignatories(tables, report.id);
    const serializedSignatories = serializeSignatories(signatories);
    if (serializedSignatories !== serializeSignatories(carryOver.signatories)) {
      return [
        ...buildLocationSignatoryChanges(tables, report, nextReport, author),
        ...buildContractorSignatoryChanges(tables, report, nextReport),
      ];
    }
    if (serializedSignatories === serializeSignatories(nextCarryOver.signatories)) return [];
    return [
      ...signatories.map((signatory) => buildDeletion('signatory', signatory)),
      ...buildSignatoryCreations(report, nextCarryOver.signatories),
    ];
  }

  const hasEditedLists = serializeLists(report) !== serializeLists(carryOver.lists);
  const type = report.type === carryOver.type ? nextCarryOver.type : report.type;
  return [
    buildUpdate('report', report, { ...fields, type, ...(!hasEditedLists && nextCarryOver.lists) }),
    ...buildSignatoryChanges(),
  ];
}

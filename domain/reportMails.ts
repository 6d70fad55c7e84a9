import type { Schemas } from '@/types/api';
import type { Contractor, ProjectTables, Report, Signatory } from '@/types/records';
import { normalizeForSearch } from '@/utils/text';

import { listContractors } from './contractors';
import { normalizeEmail } from './members';
import { BUYER_ROLE, CONTRACTOR_ROLE } from './reportEntries';
import { listSignatories } from './reports';

export type ReportMail = Schemas['ReportMailResponse'];

/** Whose defects a recipient would see besides its own. */
export type Disclosure = 'otherContractors' | 'otherApartments';

export interface MailCandidate {
  email: string;
  name: string;
  group: 'signatories' | 'contractors' | 'colleagues';
  /** A signatory's role, as a term id or typed text. */
  role?: string;
  isPreselected: boolean;
  disclosure: Disclosure | null;
}

/** A match by address decides alone, since the address receives the mail. */
function findSignatoryContractors(contractors: Contractor[], signatory: Signatory): Contractor[] {
  const email = normalizeEmail(signatory.email ?? '');
  const emailMatches = contractors.filter(
    (contractor) => contractor.email && normalizeEmail(contractor.email) === email,
  );
  if (emailMatches.length > 0) return emailMatches;

  const names = [signatory.company, signatory.name].map(normalizeForSearch);
  return contractors.filter(({ company }) => names.includes(normalizeForSearch(company)));
}

/** Whether `signatory` is a buyer and `report` is not limited to one unit. */
export function isBuyerOutsideScope({ role }: Signatory, { scopeUnitId }: Report): boolean {
  return role === BUYER_ROLE && scopeUnitId === null;
}

function findDisclosure(
  contractors: Contractor[],
  signatory: Signatory,
  report: Report,
): Disclosure | null {
  if (isBuyerOutsideScope(signatory, report)) return 'otherApartments';
  const matches = findSignatoryContractors(contractors, signatory);
  const isOutsideScope =
    matches.length > 0
      ? !matches.some(({ id }) => id === report.scopeContractorId)
      : signatory.role === CONTRACTOR_ROLE && report.scopeContractorId === null;
  return isOutsideScope ? 'otherContractors' : null;
}

/** Returns each known address once: the signatories', then the contractors', then the colleagues'. */
export function listMailCandidates(tables: ProjectTables, report: Report): MailCandidate[] {
  const isOwnReport = ({ id }: Contractor): boolean => id === report.scopeContractorId;
  // The report's contractor comes first, so that it also keeps an address that two firms share.
  const contractors = listContractors(tables).sort(
    (left, right) => Number(isOwnReport(right)) - Number(isOwnReport(left)),
  );

  function buildSignatoryCandidate(signatory: Signatory): MailCandidate {
    const { name, role } = signatory;
    const email = signatory.email ?? '';
    const disclosure = findDisclosure(contractors, signatory, report);
    return { email, name, role, group: 'signatories', isPreselected: !disclosure, disclosure };
  }

  const candidates: MailCandidate[] = [
    ...listSignatories(tables, report.id).map(buildSignatoryCandidate),
    ...contractors.map((contractor): MailCandidate => ({
      email: contractor.email ?? '',
      name: contractor.company,
      group: 'contractors',
      isPreselected: isOwnReport(contractor),
      disclosure: isOwnReport(contractor) ? null : 'otherContractors',
    })),
    ...Object.values(tables.project_member).map(({ email, name }): MailCandidate => ({
      email,
      name,
      group: 'colleagues',
      isPreselected: false,
      disclosure: null,
    })),
  ];

  const candidatesByEmail = new Map<string, MailCandidate>();
  for (const candidate of candidates) {
    const email = normalizeEmail(candidate.email);
    if (email && !candidatesByEmail.has(email))
      candidatesByEmail.set(email, { ...candidate, email });
  }
  return [...candidatesByEmail.values()];
}

export function hasQueuedDelivery(mails: ReportMail[]): boolean {
  return mails.some(({ recipients }) => recipients.some(({ status }) => status === 'queued'));
}

/** Returns the time of the latest mail to each address, failed deliveries aside. */
export function indexMailTimestamps(mails: ReportMail[]): Map<string, string> {
  return new Map(
    [...mails]
      .sort((left, right) => Date.parse(left.createdAt) - Date.parse(right.createdAt))
      .flatMap(({ recipients, createdAt }) =>
        recipients
          .filter(({ status }) => status !== 'failed')
          .map(({ email, sentAt }) => [normalizeEmail(email), sentAt ?? createdAt] as const),
      ),
  );
}

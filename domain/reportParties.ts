import type { ProjectTables, Report } from '@/types/records';
import { joinParts } from '@/utils/text';

import { CLIENT_ROLE, SITE_MANAGEMENT_ROLE, suggestCompany } from './reportEntries';
import { listSignatories } from './reports';

/** Returns the company that the project has for `role`, or else that role's signatories. */
export function getPartyName(tables: ProjectTables, report: Report, role: string): string {
  const names = listSignatories(tables, report.id)
    .filter((signatory) => signatory.role === role)
    .map(({ company, name }) => company || name);
  return suggestCompany(tables, report, role) || joinParts([...new Set(names)]);
}

/** Returns the roles that every cover should name, and that the cover of `report` cannot. */
export function listUnnamedRoles(tables: ProjectTables, report: Report): string[] {
  return [CLIENT_ROLE, SITE_MANAGEMENT_ROLE].filter((role) => !getPartyName(tables, report, role));
}

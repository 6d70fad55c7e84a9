import type { ProjectTables, Report } from '@/types/records';

import { CLIENT_ROLE, SITE_MANAGEMENT_ROLE, suggestCompany } from './reportEntries';
import { listSignatories } from './reports';

/** Returns the company that the project has for `role`, or else that role's first signatory. */
export function getPartyName(tables: ProjectTables, report: Report, role: string): string {
  const signatory = listSignatories(tables, report.id).find((entry) => entry.role === role);
  return suggestCompany(tables, report, role) || signatory?.company || signatory?.name || '';
}

/** Returns the roles that every cover should name, and that the cover of `report` cannot. */
export function listUnnamedRoles(tables: ProjectTables, report: Report): string[] {
  return [CLIENT_ROLE, SITE_MANAGEMENT_ROLE].filter((role) => !getPartyName(tables, report, role));
}

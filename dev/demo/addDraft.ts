import { addYears } from 'date-fns/addYears';
import { parseISO } from 'date-fns/parseISO';

import { buildCreation } from '@/domain/changes';
import type { User, WritableFields } from '@/types/records';
import { addCalendarDays, formatIsoDate, getSiteDate } from '@/utils/dates';

import { DEMO_LANGUAGE, DEMO_PROJECT, getInspectionTime, INSPECTION_DATE } from './building';
import type { ProjectBuilder } from './projectBuilder';

export type Author = Pick<User, 'name' | 'email'>;
type ReportFields = Partial<WritableFields['report']>;
type SignatoryFields = Pick<WritableFields['signatory'], 'role' | 'name' | 'company' | 'email'>;

const CLIENT = {
  role: 'role:client',
  name: 'Présidence du comité',
  company: DEMO_PROJECT.clientName,
  email: 'comite@cooperative-tilleuls.example',
};
const BUYER = {
  role: 'role:buyer',
  name: 'Propriétaire du lot',
  email: 'acquereur@courriel.example',
};

const HANDOVER_FIELDS: ReportFields = {
  conclusion: 'accepted_with_defects',
  documents: [
    'document:as_built_drawings',
    'document:operating_manuals',
    'document:care_instructions',
    'document:electrical_safety_report',
  ],
  keys: [
    { label: 'key:apartment', count: 5 },
    { label: 'key:letterbox', count: 2 },
    { label: 'key:cellar', count: 2 },
  ],
  meterReadings: [
    { label: 'meter:electricity', value: '1 284 kWh' },
    { label: 'meter:cold_water', value: '12.4 m³' },
  ],
  remarks: 'Les aménagements extérieurs feront l’objet d’une réception séparée.',
};

function listDeadlines(kind: ReportFields['kind']): ReportFields['deadlines'] {
  const clearance = {
    label: 'deadline:defect_clearance',
    date: addCalendarDays(getSiteDate(), 21),
  };
  const noticePeriod = {
    label: 'deadline:notice_period',
    date: formatIsoDate(addYears(parseISO(INSPECTION_DATE), 2)),
  };
  return kind === 'clearance' ? [clearance] : [clearance, noticePeriod];
}

/** Adds a complete draft that `author` signs for the site management, and returns its id. */
export function addDraft(builder: ProjectBuilder, author: Author, fields: ReportFields): string {
  const { projectId } = builder;
  const { kind = 'handover', scopeUnitId } = fields;
  const reportId = builder.addChange(
    buildCreation('report', projectId, {
      kind,
      type: scopeUnitId ? 'partial' : 'final',
      language: DEMO_LANGUAGE,
      inspectionDate: getSiteDate(getInspectionTime(kind)),
      inspectionLocation: 'Lausanne',
      deadlines: listDeadlines(kind),
      createdAt: new Date().toISOString(),
      ...(kind === 'handover' && HANDOVER_FIELDS),
      ...fields,
    }),
  );

  const siteManagement = {
    role: 'role:site_management',
    name: author.name,
    company: DEMO_PROJECT.siteManagementName,
    email: author.email,
  };
  const signatories: SignatoryFields[] = [siteManagement, CLIENT, ...(scopeUnitId ? [BUYER] : [])];
  for (const [order, signatory] of signatories.entries()) {
    builder.addChange(buildCreation('signatory', projectId, { ...signatory, reportId, order }));
  }
  return reportId;
}

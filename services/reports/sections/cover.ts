import { parseISO } from 'date-fns/parseISO';

import { ROLE_TERMS } from '@/domain/catalogues/reportTerms';
import { isConfirmed } from '@/domain/changes';
import type { DefectDetails } from '@/domain/defectDetails';
import { findRecord } from '@/domain/projectTables';
import { getScopeLabel } from '@/domain/reportScope';
import { formatDate, formatLocalizedDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { CONTENT_RIGHT, CONTENT_WIDTH, PAGE_MARGIN } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { writeConclusion } from './conclusion';

const PHOTO_HEIGHT = 290;
const GAP = 14;

function formatDateLine({ report, t }: ReportContext): string {
  if (!report.inspectionDate) return report.inspectionLocation;
  const day = parseISO(report.inspectionDate);
  const pattern = t(day.getDate() === 1 ? 'reportPdf.firstDayPattern' : 'reportPdf.datePattern');
  const date = formatLocalizedDate(day, pattern, report.language);
  const location = report.inspectionLocation;
  return location ? t('reportPdf.dateLine', { location, date }) : date;
}

function writeLetterhead(context: ReportContext): void {
  const { layout, project } = context;
  const columnWidth = (CONTENT_WIDTH - GAP) / 2;
  const sender = layout.wrapParagraphs([['label', project.siteManagementName]], columnWidth);
  const dateLine = layout.wrapParagraphs([['secondary', formatDateLine(context)]], columnWidth);
  layout.drawBlock(sender, { x: PAGE_MARGIN, y: layout.cursorY });
  layout.drawBlock(dateLine, { x: CONTENT_RIGHT, y: layout.cursorY }, 1);
  layout.cursorY += Math.max(sender.height, dateLine.height) + 2 * GAP;
}

async function writeBuildingPhoto({ layout, files, project, t }: ReportContext): Promise<void> {
  if (!project.photoKey) return;
  const image = await files.embedPhoto(project.photoKey);
  if (image) {
    const frame = { x: PAGE_MARGIN, y: layout.cursorY, width: CONTENT_WIDTH, height: PHOTO_HEIGHT };
    layout.canvas.drawImage(image, frame);
    layout.cursorY += PHOTO_HEIGHT;
  } else {
    layout.writeParagraphs([['warning', t('reportPdf.unavailable.buildingPhoto')]]);
  }
  layout.cursorY += GAP;
}

function writeParties({ layout, tables, project, report, t }: ReportContext): void {
  const { language, inspectionDate, inspectionLocation } = report;
  const contractor = findRecord(tables.contractor, report.scopeContractorId);
  const rows: [label: string, value: string | undefined][] = [
    [
      t('reportPdf.works'),
      joinParts([t(`projects.buildingTypes.${project.buildingType}`), project.addressLine]),
    ],
    [ROLE_TERMS['role:client'][language], project.clientName],
    [ROLE_TERMS['role:site_management'][language], project.siteManagementName],
    [
      ROLE_TERMS['role:contractor'][language],
      contractor &&
        t('reportPdf.contractor', { company: contractor.company, cfcCode: contractor.cfcCode }),
    ],
    [t('reports.fields.contractBasis'), t(`reports.contractBases.${report.contractBasis}`)],
    [
      t('reports.fields.inspectionDate'),
      joinParts([inspectionDate && formatDate(inspectionDate), inspectionLocation]),
    ],
  ];
  for (const [label, value] of rows) if (value) layout.writeRow(label, value);
  layout.cursorY += GAP;
}

export async function writeCover(context: ReportContext, defects: DefectDetails[]): Promise<void> {
  const { layout, tables, project, report, t } = context;
  const scopeLabel = getScopeLabel(tables, report, report.language);
  writeLetterhead(context);
  layout.writeParagraphs([
    ['title', t('reportPdf.title')],
    ['subtitle', joinParts([project.name, scopeLabel, t(`reportPdf.types.${report.type}`)])],
  ]);
  layout.cursorY += GAP;
  await writeBuildingPhoto(context);
  writeParties(context);
  writeConclusion(context, defects);

  if (defects.some(({ defect }) => !isConfirmed(defect))) {
    layout.cursorY += GAP;
    layout.writeParagraphs([['secondary', t('reportPdf.provisionalNumbers')]]);
  }
}

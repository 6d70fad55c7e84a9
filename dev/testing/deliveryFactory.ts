import type { ExportJob } from '@/domain/finalFile';
import type { ReportMail } from '@/domain/reportMails';
import type { Schemas } from '@/types/api';

const TIMESTAMP = '2027-01-08T09:00:00Z';

/** Returns a completed final file of the whole building. */
export function createExportJob(fields: Partial<ExportJob> = {}): ExportJob {
  return {
    id: 'export-id',
    kind: 'final_file',
    scopeUnitId: null,
    language: 'fr',
    status: 'completed',
    processedFileCount: 40,
    totalFileCount: 40,
    missingFileCount: 0,
    fileName: 'Dossier-final.zip',
    byteCount: 2e9,
    sha256: null,
    createdAt: TIMESTAMP,
    expiresAt: '2027-01-15T09:00:00Z',
    ...fields,
  };
}

export function createReportMail(
  { id, recipients, message = '' }: Schemas['ReportMailRequest'],
  status: ReportMail['recipients'][number]['status'] = 'sent',
): ReportMail {
  return {
    id,
    message,
    senderName: 'Architecte',
    createdAt: TIMESTAMP,
    recipients: recipients.map((email) => ({
      email,
      status,
      sentAt: status === 'sent' ? TIMESTAMP : null,
    })),
  };
}

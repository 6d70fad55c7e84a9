import { PDFDocument } from 'pdf-lib/cjs';

import { ProjectWriter } from '@/dev/demo/projectWriter';
import { signInThroughMailbox } from '@/dev/demo/signIn';
import { buildCreation, buildUpdate } from '@/domain/changes';
import { ApiClient } from '@/services/api/apiClient';
import type { EntityName, RecordOf, WritableEntity, WritableFields } from '@/types/records';

import { API_URL } from './addresses';
import { createUniqueEmail } from './emails';
import { buildPhotoFile } from './generatedFiles';

export type ContractorProject = Awaited<ReturnType<typeof createContractorProject>>;

/** Creates, through the API, a contractor whose page lists two defects in English. */
export async function createContractorProject() {
  const { token } = await signInThroughMailbox(API_URL, createUniqueEmail());
  const api = new ApiClient({ apiUrl: API_URL, getToken: () => token });
  const writer = new ProjectWriter(api, async () => new Blob([buildPhotoFile().buffer]));
  const createRecord = <Entity extends WritableEntity>(
    entity: Entity,
    fields: WritableFields[Entity],
  ) => writer.addChange(buildCreation(entity, writer.projectId, fields));

  const createdAt = new Date().toISOString();
  createRecord('project', { name: 'Résidence du Parc', createdAt });
  const contractorId = createRecord('contractor', {
    company: 'Peinture Exemple SA',
    cfcCode: '285',
    language: 'en',
  });
  const floorId = createRecord('floor', { label: 'First floor' });
  const unitId = createRecord('unit', { kind: 'apartment', label: 'A-11', floorId });
  const roomId = createRecord('room', { name: 'Kitchen', unitId });
  const pageSize = { pageWidth: 420, pageHeight: 595 };
  // A small blank sheet keeps the server's rendering out of each test's duration.
  const pdf = await PDFDocument.create();
  pdf.addPage([pageSize.pageWidth, pageSize.pageHeight]);
  const pdfKey = writer.addFile('pdf', new Blob([Buffer.from(await pdf.save())]));
  const planId = createRecord('plan', { floorId, pdfKey, ...pageSize, importedAt: createdAt });
  const fields = { roomId, contractorId, planId, x: 0.7, y: 0.6, createdAt };
  const firstDefectId = createRecord('defect', { ...fields, title: 'Peeling paint' });
  createRecord('defect', {
    ...fields,
    title: 'Stain',
    dueDate: '2020-01-01',
    status: 'noncompliant',
    reinspectionNote: 'Still visible',
  });
  const photo = writer.addPhoto('', createdAt);
  createRecord('photo', { ...photo, defectId: firstDefectId, role: 'initial' });
  await writer.flush();

  async function listRecords<Entity extends EntityName>(entity: Entity) {
    await writer.flush();
    return Object.values<RecordOf<Entity>>(writer.tables[entity]);
  }

  async function updateFirstDefect(changedFields: Partial<WritableFields['defect']>) {
    writer.addChange(
      buildUpdate('defect', writer.getRecord('defect', firstDefectId), changedFields),
    );
    await writer.flush();
  }

  return {
    linkUrl: `${API_URL}/c/${writer.getRecord('contractor', contractorId).linkToken}`,
    listRecords,
    updateFirstDefect,
    revokeLink: () => api.changeContractorLink(contractorId, 'revoke'),
  };
}

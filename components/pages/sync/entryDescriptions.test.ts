import { readFileSync } from 'node:fs';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';
import { createEmptyTables } from '@/domain/projectTables';
import type { Schemas } from '@/types/api';
import type { FileReference, RecordChange } from '@/types/sync';

import { describeEntry, getReasonKey } from './entryDescriptions';

const factory = new ProjectFactory({ photoKey: 'building-photo-key', logoKey: 'logo-key' });
const { projectId, tables } = factory;
const room = factory.createRecord('room', { name: 'Studio' });
const defect = factory.createRecord('defect', { number: 7, title: 'Crack' });
const photo = factory.createRecord('photo');
const plan = factory.createRecord('plan');
const report = factory.createRecord('report', { previewPdfKey: 'preview-key' });
const signatory = factory.createRecord('signatory', { name: 'Owner' });

describe('a change', () => {
  const defectFields = { title: 'Stain', roomId: room.id, createdAt: defect.createdAt };

  it.each<[string, RecordChange]>([
    ['New defect 12* “Stain”', buildCreation('defect', projectId, defectFields, { number: 12 })],
    ['Change to defect 7 “Crack”', buildUpdate('defect', defect, { priority: 'high' })],
    [
      'Re-inspection of defect 7 “Crack”',
      buildUpdate('defect', defect, { status: 'compliant', reinspectionNote: 'Seen' }),
    ],
    [
      'Reply to the dispute of defect 7 “Crack”',
      buildUpdate('defect', defect, { disputeReply: 'See the contract' }),
    ],
    ['Deletion of room “Studio”', buildDeletion('room', room)],
    ['Deletion of a photo of defect 7 “Crack”', buildDeletion('photo', photo)],
    ['Deletion of plan “1er étage”', buildDeletion('plan', plan)],
    ['Change to report “Whole building”', buildUpdate('report', report, { language: 'de' })],
    ['Signature “Owner”', buildUpdate('signatory', signatory, { signatureSvg: '<svg/>' })],
    [
      'New colleague colleague@firm.example',
      buildCreation('project_member', projectId, { email: 'colleague@firm.example' }),
    ],
  ])('is described as: %s', (expectedDescription, change) => {
    expect(describeEntry(change, tables, 'en')).toBe(expectedDescription);
  });

  it('has no name when its record was deleted', () => {
    const change = buildUpdate('defect', defect, { priority: 'high' });

    expect(describeEntry(change, createEmptyTables(), 'en')).toBe('Change to defect');
  });
});

describe('a file', () => {
  it.each<[string, string, FileReference['format']]>([
    ['Photo of defect 7 “Crack”', photo.storageKey, 'jpg'],
    ['Thumbnail of defect 7 “Crack”', photo.thumbnailKey, 'jpg'],
    ['Photo of the building', 'building-photo-key', 'jpg'],
    ['Firm’s logo', 'logo-key', 'jpg'],
    ['PDF of plan “1er étage”', plan.pdfKey, 'pdf'],
    ['PDF of report “Whole building”', 'preview-key', 'pdf'],
    ['PDF file', 'key-without-record', 'pdf'],
  ])('is described as: %s', (expectedDescription, key, format) => {
    expect(describeEntry({ projectId, key, format }, tables, 'en')).toBe(expectedDescription);
  });
});

it('has a reason for every error code of the API except those of sign-in and the protocol', () => {
  const specification = JSON.parse(readFileSync('server/openapi.json', 'utf8'));
  const errorCodes: Schemas['ErrorCode'][] = specification.components.schemas.ErrorCode.enum;

  const unexplainedCodes = errorCodes.filter((code) => getReasonKey(code) === 'sync.reasons.other');

  expect(unexplainedCodes.sort()).toEqual([
    'bad_request',
    'expired_code',
    'expired_cursor',
    'internal_error',
    'invalid_code',
    'method_not_allowed',
    'not_found',
    'service_unavailable',
    'too_many_attempts',
    'unauthorized',
  ]);
});

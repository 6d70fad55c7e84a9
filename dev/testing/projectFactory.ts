import { createEmptyTables } from '@/domain/projectTables';
import { RECORD_DEFAULTS } from '@/domain/recordDefaults';
import type { EntityRecord, RecordOf, User, WritableEntity } from '@/types/records';
import type { FileReference } from '@/types/sync';
import { createId } from '@/utils/ids';

type FactoryEntity = WritableEntity | 'fix_report' | 'defect_notice';

const TIMESTAMP = '2027-01-08T09:00:00Z';

export const TEST_USER: User = {
  id: 'inspector-id',
  email: 'inspector@firm.example',
  name: '',
  language: 'fr',
  isFixNotificationEnabled: true,
  createdAt: TIMESTAMP,
};

const REQUIRED_FIELDS: { [Entity in FactoryEntity]: () => Partial<RecordOf<Entity>> } = {
  project: () => ({ name: 'Résidence du Lac', ownerId: TEST_USER.id, createdAt: TIMESTAMP }),
  project_member: () => ({ email: 'colleague@firm.example' }),
  contractor: () => ({
    company: 'Peinture SA',
    cfcCode: '285.1',
    linkToken: 'link-token',
    linkActive: true,
  }),
  floor: () => ({ label: '1er étage' }),
  unit: () => ({ kind: 'apartment', label: 'A-11' }),
  room: () => ({ name: 'Séjour' }),
  plan: () => ({ pdfKey: createId(), pageWidth: 1200, pageHeight: 800, importedAt: TIMESTAMP }),
  annotation: () => ({
    kind: 'arrow',
    points: [
      [0.25, 0.5],
      [0.75, 0.5],
    ],
  }),
  defect: () => ({ title: 'Fissure', createdAt: TIMESTAMP }),
  photo: () => ({
    role: 'initial',
    storageKey: createId(),
    thumbnailKey: createId(),
    width: 400,
    height: 300,
    takenAt: TIMESTAMP,
  }),
  fix_report: () => ({ note: '', submittedAt: TIMESTAMP }),
  defect_notice: () => ({
    kind: 'defect_list',
    recipient: 'contact@peinture.example',
    senderName: 'Architecte',
    defects: [],
    status: 'sent',
    createdAt: TIMESTAMP,
    sentAt: TIMESTAMP,
  }),
  report: () => ({
    kind: 'handover',
    type: 'final',
    language: 'fr',
    authorId: TEST_USER.id,
    createdAt: TIMESTAMP,
  }),
  signatory: () => ({ name: 'Signataire', role: 'client' }),
};

const PARENT_ENTITIES: Partial<Record<FactoryEntity, FactoryEntity[]>> = {
  unit: ['floor'],
  room: ['unit'],
  plan: ['floor'],
  annotation: ['plan'],
  defect: ['room'],
  photo: ['defect'],
  fix_report: ['defect', 'contractor', 'photo'],
  defect_notice: ['contractor'],
  signatory: ['report'],
};

/** Builds one project's records, as the server would have confirmed them. */
export class ProjectFactory {
  readonly projectId = createId();
  readonly tables = createEmptyTables();
  readonly records: EntityRecord[] = [];
  readonly files: (FileReference & { bytes: Uint8Array })[] = [];
  readonly project: RecordOf<'project'>;

  constructor(fields: Partial<RecordOf<'project'>> = {}) {
    this.project = this.createRecord('project', { id: this.projectId, ...fields });
  }

  /** An omitted parent is the latest record of its entity, or a new one. */
  createRecord<Entity extends FactoryEntity>(
    entity: Entity,
    fields: Partial<RecordOf<Entity>> = {},
  ): RecordOf<Entity> {
    const parentIds = (PARENT_ENTITIES[entity] ?? [])
      .filter((parent) => !(`${parent}Id` in fields))
      .map((parent) => [
        `${parent}Id`,
        Object.keys(this.tables[parent]).at(-1) ?? this.createRecord(parent).id,
      ]);
    const record = {
      id: createId(),
      projectId: this.projectId,
      rowVersion: this.records.length + 1,
      deletedAt: null,
      ...RECORD_DEFAULTS[entity as WritableEntity],
      ...REQUIRED_FIELDS[entity](),
      ...Object.fromEntries(parentIds),
      ...(entity === 'defect' && { number: Object.keys(this.tables.defect).length + 1 }),
      ...fields,
    };
    Object.assign(this.tables[entity], { [record.id]: record });
    this.records.push({ entity, record });
    return record;
  }

  /** Returns the key of a new file that is on the device. */
  createFile(format: FileReference['format'], bytes: Uint8Array): string {
    const key = createId();
    this.files.push({ projectId: this.projectId, key, format, bytes });
    return key;
  }
}

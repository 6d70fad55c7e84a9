import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { ProjectWriter } from '@/dev/demo/projectWriter';
import { buildCreation, buildUpdate } from '@/domain/changes';
import type { EntityName, RecordOf, WritableEntity, WritableFields } from '@/types/records';

const LONG_SUFFIX =
  'avec reprise complète des raccords Tiefgaragenentlüftungsanlagensteuerung côté cour intérieure';

export function listRecords<Entity extends EntityName>(writer: ProjectWriter, entity: Entity) {
  return Object.values<RecordOf<Entity>>(writer.tables[entity]);
}

export async function addEmptyProject(writer: ProjectWriter, name = 'Immeuble du Parc') {
  const createdAt = new Date().toISOString();
  writer.addChange(buildCreation('project', writer.projectId, { name, createdAt }));
  await writer.flush();
}

/** Extends every name and title of the project with many words and one very long word. */
export async function extendTexts(writer: ProjectWriter) {
  function extendField<Entity extends WritableEntity>(
    entity: Entity,
    field: keyof WritableFields[Entity] & keyof RecordOf<Entity>,
  ) {
    for (const record of listRecords(writer, entity).filter((record) => record[field])) {
      const fields = {
        [field]: `${record[field]} ${LONG_SUFFIX}`,
        ...('translations' in record && { translations: null }),
      };
      writer.addChange(buildUpdate(entity, record, fields as Partial<WritableFields[Entity]>));
    }
  }

  extendField('project', 'name');
  extendField('project', 'addressLine');
  extendField('floor', 'label');
  extendField('unit', 'label');
  extendField('room', 'name');
  extendField('contractor', 'company');
  extendField('defect', 'title');
  await writer.flush();
}

/** Copies the project's defects, without their photos, until it has `defectCount` of them. */
export async function addDefectCopies(writer: ProjectWriter, defectCount: number) {
  const defects = listRecords(writer, 'defect');
  for (let index = defects.length; index < defectCount; index++) {
    const { title, roomId, contractorId, dueDate, planId, x, y, createdAt } =
      defects[index % defects.length];
    const position = x !== null &&
      y !== null && {
        planId,
        x: x + 0.03 * Math.sin(index),
        y: y + 0.03 * Math.cos(1.7 * index),
      };
    const fields = { title, roomId, contractorId, dueDate, createdAt, ...position };
    writer.addChange(buildCreation('defect', writer.projectId, fields));
    if (index % FIELD_LIMITS.SyncRequest.changes === 0) await writer.flush();
  }
  await writer.flush();
}

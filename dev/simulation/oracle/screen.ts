import { createEmptyTables } from '@/domain/projectTables';
import type { ReplicaUpdate } from '@/services/sync/replica';
import type { ProjectTables } from '@/types/records';

import type { DefectMonitor } from './defectMonitor';

/** What one device shows. */
export class Screen {
  tablesByProjectId: Record<string, ProjectTables> = {};

  constructor(readonly defectMonitor: DefectMonitor) {}

  clearRecords(): void {
    this.tablesByProjectId = {};
  }

  applyUpdate({ recordUpdates, values }: ReplicaUpdate): void {
    for (const { projectId, entity, entityId, record } of recordUpdates) {
      const tables = (this.tablesByProjectId[projectId] ??= createEmptyTables());
      if (record) tables[entity][entityId] = record;
      else delete tables[entity][entityId];

      const defect = tables.defect[entityId];
      if (defect) this.defectMonitor.checkDefect(defect, values.numberChanges);
    }
    this.defectMonitor.markRemovedDefects(this.tablesByProjectId);
  }
}

import { isConfirmed } from '@/domain/changes';
import { createEmptyTables } from '@/domain/projectTables';
import type { ReplicaUpdate } from '@/services/sync/replica';
import type { Defect, ProjectTables } from '@/types/records';
import type { NumberChange } from '@/types/sync';

import type { Environment } from '../environment';
import type { InvariantName } from '../violations';

/** What one device shows. Checks each update against what it showed before, across launches. */
export class Screen {
  tablesByProjectId: Record<string, ProjectTables> = {};
  private readonly lastShownDefects = new Map<string, Defect>();
  private readonly lostDefectIds = new Set<string>();

  constructor(
    private readonly deviceName: string,
    private readonly environment: Environment,
  ) {}

  clearRecords(): void {
    this.tablesByProjectId = {};
  }

  /** The restored server numbers a lost defect again, so its number may change once more. */
  recordLostDefects(serverDefects: Record<string, Defect>): void {
    for (const id of this.lastShownDefects.keys()) {
      if (!(id in serverDefects)) this.lostDefectIds.add(id);
    }
  }

  applyUpdate({ recordUpdates, values }: ReplicaUpdate): void {
    for (const { projectId, entity, entityId, record } of recordUpdates) {
      const tables = (this.tablesByProjectId[projectId] ??= createEmptyTables());
      if (record) tables[entity][entityId] = record;
      else delete tables[entity][entityId];

      const defect = tables.defect[entityId];
      if (!defect) continue;
      const previousDefect = this.lastShownDefects.get(entityId) ?? defect;
      this.checkStatus(previousDefect, defect);
      this.checkNumber(previousDefect, defect, values.numberChanges);
      this.lastShownDefects.set(entityId, defect);
    }
  }

  private checkStatus(previousDefect: Defect, { id, status }: Defect): void {
    if (previousDefect.status !== 'compliant' || status === 'compliant') return;
    const { journal } = this.environment;
    if (journal.hasDiscardedClosure(this.deviceName, id) || journal.unrecoverableIds.has(id))
      return;
    this.reportViolation('compliant is final', `defect ${id} went from compliant to ${status}`);
  }

  private checkNumber(previousDefect: Defect, defect: Defect, announcements: NumberChange[]): void {
    if (previousDefect.number === defect.number) return;
    const detail = `defect ${defect.id} went from number ${previousDefect.number} to ${defect.number}`;
    const wasLost = this.lostDefectIds.delete(defect.id);
    if (isConfirmed(previousDefect) && !wasLost) {
      this.reportViolation('numbers are unique and final', detail);
    }

    const isAnnounced = announcements.some(
      ({ defectId, previousNumber, number }) =>
        defectId === defect.id &&
        previousNumber === previousDefect.number &&
        number === defect.number,
    );
    if (!isAnnounced) this.reportViolation('number changes are announced', detail);
  }

  private reportViolation(invariant: InvariantName, detail: string): void {
    this.environment.violations.push({ invariant, detail: `on ${this.deviceName}, ${detail}` });
  }
}

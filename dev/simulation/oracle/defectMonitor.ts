import { isConfirmed } from '@/domain/changes';
import type { Defect, ProjectTables } from '@/types/records';
import type { NumberChange } from '@/types/sync';

import type { Environment } from '../environment';
import type { InvariantName } from '../violations';

interface ShownDefect extends Defect {
  /** Its project has since been removed from the device, and with it the number that was shown. */
  wasRemoved?: boolean;
}

/** Compares each defect that a device shows with what it showed before, across launches. */
export class DefectMonitor {
  private readonly shownDefects = new Map<string, ShownDefect>();
  private readonly lostDefectIds = new Set<string>();

  constructor(
    private readonly deviceName: string,
    private readonly environment: Environment,
  ) {}

  checkDefect(defect: Defect, announcements: NumberChange[]): void {
    const previousDefect = this.shownDefects.get(defect.id) ?? defect;
    this.checkStatus(previousDefect, defect);
    this.checkNumber(previousDefect, defect, announcements);
    this.shownDefects.set(defect.id, { ...defect });
  }

  markRemovedDefects(tablesByProjectId: Record<string, ProjectTables>): void {
    for (const defect of this.shownDefects.values()) {
      const tables = tablesByProjectId[defect.projectId];
      defect.wasRemoved ||= !tables?.project[defect.projectId] && !tables?.defect[defect.id];
    }
  }

  /** The restored server numbers a lost defect again, so its number may change once more. */
  markLostDefects(serverDefects: Record<string, Defect>): void {
    for (const id of this.shownDefects.keys()) {
      if (!(id in serverDefects)) this.lostDefectIds.add(id);
    }
  }

  private checkStatus(previousDefect: ShownDefect, { id, status }: Defect): void {
    if (previousDefect.status !== 'compliant' || status === 'compliant') return;
    const { journal, trafficLog } = this.environment;
    const isLostInRestore =
      trafficLog.restoredAt < Infinity &&
      (previousDefect.wasRemoved || journal.unrecoverableIds.has(id));
    if (isLostInRestore || journal.hasWithdrawnClosure(this.deviceName, id)) return;
    this.reportViolation('compliant is final', `defect ${id} changed from compliant to ${status}`);
  }

  private checkNumber(
    previousDefect: ShownDefect,
    defect: Defect,
    announcements: NumberChange[],
  ): void {
    if (previousDefect.number === defect.number) return;
    const detail = `defect ${defect.id} changed from number ${previousDefect.number} to ${defect.number}`;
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
    if (!isAnnounced && !previousDefect.wasRemoved) {
      this.reportViolation('number changes are announced', detail);
    }
  }

  private reportViolation(invariant: InvariantName, detail: string): void {
    this.environment.violations.push({ invariant, detail: `on ${this.deviceName}, ${detail}` });
  }
}

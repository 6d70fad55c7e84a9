import { listClearanceEvidence } from '@/domain/clearanceEvidence';
import { listDefectDetails } from '@/domain/defectDetails';
import { predictDefect } from '@/domain/defectPrediction';
import { buildReinspectionChanges } from '@/domain/reinspection';
import type { Defect, Photo } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { createDefectEvent } from './defectEventFactory';
import { ProjectFactory } from './projectFactory';

export function getJanuaryTime(day: number) {
  return `2027-01-${day}T10:00:00.000Z`;
}

/** One defect, whose history a test writes as the server would. */
export function createClearanceScenario() {
  const factory = new ProjectFactory();
  const contractorId = factory.createRecord('contractor').id;
  const defect = factory.createRecord('defect', { contractorId });

  function applyUpdate(day: number, fields: Partial<Defect>) {
    const valuePairs = Object.entries(fields)
      .map(([field, value]) => [field, [defect[field as keyof Defect], value]] as const)
      .filter(([, [oldValue, newValue]]) => oldValue !== newValue);
    createDefectEvent(factory, defect, Object.fromEntries(valuePairs) as never, {
      occurredAt: getJanuaryTime(day),
    });
    Object.assign(defect, fields);
  }

  function addPhoto(role: Photo['role'], day: number) {
    const fields = {
      role,
      takenAt: getJanuaryTime(day),
      reviewedContractorId: defect.contractorId,
    };
    return factory.createRecord('photo', fields);
  }

  function reportFix(day: number) {
    const photo = addPhoto('fix', day);
    defect.status = 'fix_reported';
    const fields = { contractorId: defect.contractorId!, submittedAt: getJanuaryTime(day) };
    return { photo, fixReport: factory.createRecord('fix_report', fields) };
  }

  function syncResult(day: number, status: Defect['status'], fields: Partial<Defect> = {}) {
    applyUpdate(day, {
      status,
      reinspectionNote: '',
      reviewedFixReportId: listDefectDetails(factory.tables)[0]!.latestFixReport?.id ?? null,
      reviewedContractorId: defect.contractorId,
      closureReason: status === 'compliant' ? 'fixed' : null,
      ...fields,
    });
  }

  function queueResult(day: number, status: 'compliant' | 'noncompliant'): RecordChange {
    jest.useFakeTimers({ now: new Date(getJanuaryTime(day)) });
    const details = listDefectDetails(factory.tables)[0]!;
    const [change] = buildReinspectionChanges(details, { status, note: '', photos: [] });
    jest.useRealTimers();
    Object.assign(defect, predictDefect(defect, change!.payload));
    return change!;
  }

  function getEvidence(
    queuedChanges: RecordChange[] = [],
    scopeContractorId: string | null = null,
  ) {
    const { tables } = factory;
    const defects = listDefectDetails(tables);
    return listClearanceEvidence(tables, { scopeContractorId }, defects, queuedChanges)[0]!;
  }

  return {
    factory,
    defect,
    applyUpdate,
    addPhoto,
    reportFix,
    syncResult,
    queueResult,
    getEvidence,
  };
}

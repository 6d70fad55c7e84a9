import { useState } from 'react';

import { showErrorToast } from '@/components/common/errorMessages';
import type { SheetState } from '@/components/common/Sheet';
import { listMajorDefects } from '@/domain/reports';
import { useAppDispatch } from '@/services/redux/hooks';
import { type ReportUpdater, updateReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

import { type ReportState, useReportState } from './useReportState';

export type SheetName =
  | 'scope'
  | 'contractor'
  | 'language'
  | 'deadlines'
  | 'documents'
  | 'keys'
  | 'signatories'
  | 'meterReadings'
  | 'remarks'
  | 'inspectionDate'
  | 'inspectionLocation'
  | 'contractBasis';

export interface ReportEditor extends ReportState {
  report: Report;
  isEditable: boolean;
  /** Whether a major defect is in scope that the author has not accepted since the editor opened. */
  hasUnconfirmedMajorDefect: boolean;
  confirmMajorDefects(): void;
  /** Saves at once; a failure is shown as a toast, and the promise still resolves. */
  saveFields(getFields: ReportUpdater): Promise<void>;
  getSheetState(name: SheetName): SheetState;
  /** Returns a row's `onPress`, which is `undefined` while the report is not editable. */
  getSheetOpener(name: SheetName): (() => void) | undefined;
}

export interface EditorProps {
  editor: ReportEditor;
}

/** An edit made while `isBuildingPreview` would be missing from the PDF that gets signed. */
export function useReportEditor(report: Report, isBuildingPreview: boolean): ReportEditor {
  const dispatch = useAppDispatch();
  const state = useReportState(report);
  const [openSheetName, setOpenSheetName] = useState<SheetName | null>(null);
  const [confirmedIds, setConfirmedIds] = useState(new Set<string>());
  const majorIds = listMajorDefects(state.defects).map(({ defect }) => defect.id);
  const isEditable = state.readOnlyReason === null && !isBuildingPreview;

  return {
    ...state,
    report,
    isEditable,
    hasUnconfirmedMajorDefect: majorIds.some((id) => !confirmedIds.has(id)),
    confirmMajorDefects: () => setConfirmedIds(new Set(majorIds)),
    saveFields: (getFields) => dispatch(updateReport(report, getFields)).catch(showErrorToast),
    getSheetState: (name) => ({
      isOpen: isEditable && openSheetName === name,
      // A sheet calls this again after its closing animation, when another may be open.
      onClose: () => setOpenSheetName((currentName) => (currentName === name ? null : currentName)),
    }),
    getSheetOpener: (name) => (isEditable ? () => setOpenSheetName(name) : undefined),
  };
}

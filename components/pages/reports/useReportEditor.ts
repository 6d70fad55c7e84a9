import { useState } from 'react';

import { showErrorToast } from '@/components/common/errorMessages';
import type { SheetState } from '@/components/common/Sheet';
import { useAppDispatch } from '@/services/redux/hooks';
import { type ReportUpdater, updateReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';

import { type ReportState, useReportState } from './useReportState';

type SheetName =
  | 'scope'
  | 'contractor'
  | 'language'
  | 'deadlines'
  | 'documents'
  | 'keys'
  | 'signatories'
  | 'inspectionDate'
  | 'inspectionLocation'
  | 'contractBasis';

export interface ReportEditor extends ReportState {
  report: Report;
  isEditable: boolean;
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
  const isEditable = state.readOnlyReason === null && !isBuildingPreview;

  return {
    ...state,
    report,
    isEditable,
    saveFields: (getFields) => dispatch(updateReport(report, getFields)).catch(showErrorToast),
    getSheetState: (name) => ({
      isOpen: isEditable && openSheetName === name,
      // A sheet calls this again after its closing animation, when another may be open.
      onClose: () => setOpenSheetName((currentName) => (currentName === name ? null : currentName)),
    }),
    getSheetOpener: (name) => (isEditable ? () => setOpenSheetName(name) : undefined),
  };
}

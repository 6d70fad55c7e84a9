import { useState } from 'react';

import { showErrorToast } from '@/components/common/errorMessages';
import type { SheetState } from '@/components/common/Sheet';
import { type Conclusion, listMajorDefects } from '@/domain/reports';
import type { ReportScope } from '@/domain/reportScope';
import { useAppDispatch } from '@/services/redux/hooks';
import {
  type ReportUpdater,
  updateReport,
  updateScope,
} from '@/services/redux/thunks/reportEditing';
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
  /**
   * Whether `conclusion` accepts a major defect, or defers acceptance without one, and the author
   * has not confirmed that since the editor opened.
   */
  needsConfirmation(conclusion: Conclusion | null): boolean;
  confirmMajorDefects(): void;
  confirmRefusal(): void;
  /** Saves at once; a failure is shown as a toast, and the promise still resolves. */
  saveFields(getFields: ReportUpdater): Promise<void>;
  saveScope(scope: Partial<ReportScope>): Promise<void>;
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
  const [isRefusalConfirmed, setIsRefusalConfirmed] = useState(false);
  const majorIds = listMajorDefects(state.defects).map(({ defect }) => defect.id);
  const isEditable = state.readOnlyReason === null && !isBuildingPreview;

  function needsConfirmation(conclusion: Conclusion | null): boolean {
    if (conclusion === 'refused') return majorIds.length === 0 && !isRefusalConfirmed;
    return conclusion === 'accepted_with_defects' && majorIds.some((id) => !confirmedIds.has(id));
  }

  return {
    ...state,
    report,
    isEditable,
    needsConfirmation,
    confirmMajorDefects: () => setConfirmedIds(new Set(majorIds)),
    confirmRefusal: () => setIsRefusalConfirmed(true),
    saveScope: (scope) => dispatch(updateScope(report, scope)).catch(showErrorToast),
    saveFields: (getFields) => dispatch(updateReport(report, getFields)).catch(showErrorToast),
    getSheetState: (name) => ({
      isOpen: isEditable && openSheetName === name,
      // A sheet calls this again after its closing animation, when another may be open.
      onClose: () => setOpenSheetName((currentName) => (currentName === name ? null : currentName)),
    }),
    getSheetOpener: (name) => (isEditable ? () => setOpenSheetName(name) : undefined),
  };
}

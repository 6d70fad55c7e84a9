import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { hasUnsavedChanges, type Tool } from '@/domain/annotationDrafts';
import { useIsReadOnly } from '@/services/redux/hooks';

import { NoteForm } from './NoteForm';
import { ScaleForm } from './ScaleForm';
import { Toolbar } from './Toolbar';
import { ToolPanel } from './ToolPanel';
import type { PlanTools } from './usePlanTools';

export function ToolControls({ tools }: { tools: PlanTools }): ReactElement | null {
  const { plan, draft } = tools;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(plan.projectId);
  const isFocused = useIsFocused();
  useCloseOnBack(tools.isActive && isFocused, tools.closeTool);

  function getSheetState(tool: Tool): SheetState {
    return {
      isOpen: draft?.tool === tool && draft.isFormOpen,
      onClose: () => tools.setIsFormOpen(false),
    };
  }

  if (isReadOnly) return null;
  return (
    <>
      <Toolbar tools={tools} />
      {draft && <ToolPanel tools={tools} draft={draft} />}
      <Sheet {...getSheetState('scale')} title={t('planTools.scale.title')}>
        <ScaleForm tools={tools} />
      </Sheet>
      <Sheet {...getSheetState('text')} title={t('planTools.text.title')}>
        <NoteForm tools={tools} />
      </Sheet>
      <ConfirmationSheet
        {...tools.discardSheet}
        title={t('planTools.discard.title')}
        message={t('planTools.discard.message')}
        confirmLabel={t('planTools.discard.confirm')}
        cancelLabel={t('planTools.discard.cancel')}
        isDestructive
      />
      <DiscardGuard hasUnsavedChanges={draft !== null && hasUnsavedChanges(draft)} />
    </>
  );
}

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import {
  canRemovePoint,
  type Draft,
  hasUnsavedChanges,
  removeSelectedPoint,
} from '@/domain/annotationDrafts';

import { NOTE_SCHEMA } from './NoteForm';
import type { PlanTools } from './usePlanTools';

export function DraftButtons({ tools, draft }: { tools: PlanTools; draft: Draft }): ReactElement {
  const { t } = useTranslation();
  const { tool, source, text } = draft;
  const hasError = tools.draftResult.error !== undefined;
  const openForm = (): void => tools.setIsFormOpen(true);

  if (tool === 'scale') {
    const label = t('planTools.scale.enterLength');
    return <Button label={label} isExpanded isDisabled={hasError} onPress={openForm} />;
  }
  if (tool === 'text' && !NOTE_SCHEMA.isValidSync(text)) {
    return <Button label={t('planTools.text.enter')} isExpanded onPress={openForm} />;
  }
  return (
    <>
      {tool === 'text' && (
        <Button
          label={t('planTools.text.edit')}
          variant="secondary"
          isExpanded
          onPress={openForm}
        />
      )}
      {canRemovePoint(draft) && (
        <Button
          label={t('planTools.removeCorner')}
          variant="secondary"
          isExpanded
          onPress={() => tools.updateDraft(removeSelectedPoint)}
        />
      )}
      {source && !hasUnsavedChanges(draft) ? (
        <Button
          label={t('planTools.delete')}
          icon="delete"
          variant="destructive"
          isExpanded
          onPress={() => tools.deleteAnnotation(source)}
        />
      ) : (
        <Button
          label={t('common.save')}
          isExpanded
          isDisabled={hasError}
          onPress={tools.saveAnnotation}
        />
      )}
    </>
  );
}

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { NameForm } from '@/components/common/NameForm';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { RecordChange } from '@/types/sync';

interface RenameSheetProps extends SheetState {
  label: string;
  name: string;
  maxLength: number;
  /** The names of the record's siblings. */
  otherNames: string[];
  getWarning?(name: string): string | undefined;
  buildRename(name: string): RecordChange;
}

export function RenameSheet({
  label,
  name,
  maxLength,
  otherNames,
  getWarning,
  buildRename,
  ...sheet
}: RenameSheetProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();

  async function saveName(newName: string): Promise<void> {
    if (newName !== name) await dispatch(saveChanges([buildRename(newName)]));
    sheet.onClose();
  }

  return (
    <Sheet {...sheet} title={t('buildingEditor.rename')}>
      <NameForm
        label={label}
        initialName={name}
        maxLength={maxLength}
        existingNames={otherNames}
        getWarning={getWarning}
        onSubmit={saveName}
      />
    </Sheet>
  );
}

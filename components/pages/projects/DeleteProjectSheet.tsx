import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { countDeletedRecords, matchesProjectName } from '@/domain/projectDeletion';
import { useProjectTables, useSyncState } from '@/services/redux/hooks';
import type { Project } from '@/types/records';

import { DeletionSummary } from './DeletionSummary';

interface DeleteProjectSheetProps extends SheetState {
  project: Project;
  onConfirm(): void;
}

/** Says what goes with `project`, and allows confirming once its name is typed. */
export function DeleteProjectSheet({
  project,
  onConfirm,
  ...sheet
}: DeleteProjectSheetProps): ReactElement {
  const { t } = useTranslation();

  function confirmDeletion(): void {
    sheet.onClose();
    onConfirm();
  }

  return (
    <Sheet {...sheet} title={t('projects.deletion.title')}>
      <DeletionEffects projectId={project.id} />
      <NameConfirmation projectName={project.name} onConfirm={confirmDeletion} />
    </Sheet>
  );
}

/** A child of the sheet, so that it counts the records only while the sheet shows. */
function DeletionEffects({ projectId }: { projectId: string }): ReactElement {
  const { t } = useTranslation();
  const counts = countDeletedRecords(useProjectTables(projectId));
  const isOffline = useSyncState(projectId).connectionStatus === 'offline';
  return (
    <>
      <DeletionSummary {...counts} />
      {isOffline && (
        <Banner tone="warning" icon="cloudOff" message={t('projects.deletion.offline')} />
      )}
    </>
  );
}

interface NameConfirmationProps {
  projectName: string;
  onConfirm(): void;
}

function NameConfirmation({ projectName, onConfirm }: NameConfirmationProps): ReactElement {
  const { t } = useTranslation();
  const [typedName, setTypedName] = useState('');
  return (
    <>
      {/* Next to the field, so that the name stays in view above the keyboard. */}
      <Text variant="label">{t('projects.deletion.instruction', { name: projectName })}</Text>
      <TextField
        label={t('projects.deletion.name')}
        value={typedName}
        onChangeText={setTypedName}
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        returnKeyType="done"
      />
      <Button
        label={t('projects.deletion.confirm')}
        icon="delete"
        variant="destructive"
        isDisabled={!matchesProjectName(projectName, typedName)}
        onPress={onConfirm}
      />
    </>
  );
}

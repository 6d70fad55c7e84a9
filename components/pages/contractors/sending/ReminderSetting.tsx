import { type ReactElement, useState } from 'react';

import { useAsyncAction } from '@/components/common/useAsyncAction';
import { buildUpdate } from '@/domain/changes';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Project } from '@/types/records';

import { ReminderCard } from './ReminderCard';

/** The project's reminder switch, saved on each tap. */
export function ReminderSetting({ project }: { project: Project }): ReactElement {
  const dispatch = useAppDispatch();
  const isReadOnly = useIsReadOnly(project.id);
  const [requestedValue, setRequestedValue] = useState(false);
  const [saveValue, isSaving] = useAsyncAction((isReminderEnabled: boolean) => {
    setRequestedValue(isReminderEnabled);
    return dispatch(saveChanges([buildUpdate('project', project, { isReminderEnabled })]));
  });

  return (
    <ReminderCard
      // The native switch springs back unless its value follows the tap at once.
      value={isSaving ? requestedValue : project.isReminderEnabled}
      isDisabled={isReadOnly}
      onChange={saveValue}
    />
  );
}

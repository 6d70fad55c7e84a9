import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { isConfirmed } from '@/domain/changes';
import {
  findLastOwnDefect,
  getNewDefectValues,
  getRecurrenceValues,
  type RequestedLocation,
} from '@/domain/defectDefaults';
import { type DefectFormValues, getDefectValues } from '@/domain/defectEditing';
import { findRecord } from '@/domain/projectTables';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Defect } from '@/types/records';
import { formatDate } from '@/utils/dates';

interface InitialValuesState {
  /** Changes with each further defect, whose form must be remounted. */
  formKey: number;
  initialValues: DefectFormValues;
  startNextDefect(unitId: string | undefined, roomId: string | undefined): void;
}

export function useInitialValues(params: StackParams['DefectForm']): InitialValuesState {
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(params.projectId);
  const userId = useAppSelector(({ session }) => session.user?.id);
  const isPullIncomplete = useAppSelector(({ sync }) => sync.values.hasMore);

  function findLastDefect(): Defect | undefined {
    return findLastOwnDefect(tables, userId, { isPullIncomplete });
  }

  function getEmptyValues(location: RequestedLocation): DefectFormValues {
    return getNewDefectValues(tables, location, findLastDefect(), new Date());
  }

  function getRouteValues(): DefectFormValues {
    const defect = findRecord(tables.defect, params.defectId ?? params.sourceDefectId);
    if (!defect) return getEmptyValues(params);
    const values = getDefectValues(tables, defect, language);
    if (params.defectId) return values;
    // A provisional number can go to another defect.
    const reference = isConfirmed(defect)
      ? t('defectForm.recurrence', { number: defect.number })
      : t('defectForm.recurrenceByDate', { date: formatDate(defect.createdAt) });
    return getRecurrenceValues(values, reference, findLastDefect(), new Date());
  }

  const [state, setState] = useState(() => ({ formKey: 0, initialValues: getRouteValues() }));

  function startNextDefect(unitId: string | undefined, roomId: string | undefined): void {
    const location = { unitId, roomId, position: undefined };
    // After a kill, the form reopens with these params.
    navigation.setParams(location);
    setState({ formKey: state.formKey + 1, initialValues: getEmptyValues(location) });
  }

  return { ...state, startNextDefect };
}

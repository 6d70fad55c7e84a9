import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { Form } from '@/components/common/forms';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import type { DefectFormValues } from '@/domain/defectEditing';
import { type DefectLocation, findLocationError } from '@/domain/defectLocation';
import { useProjectTables } from '@/services/redux/hooks';
import type { Defect } from '@/types/records';

import { LocationBar } from './LocationBar';
import type { SetDefectFields } from './useDefectForm';

const SEVERITIES: Defect['severity'][] = ['minor', 'major'];

interface PinnedFieldsProps {
  form: Form<DefectFormValues>;
  setFields: SetDefectFields;
  location: DefectLocation;
}

/** The unit, the room and the severity, which stay in view while the other fields scroll. */
export function PinnedFields({ form, setFields, location }: PinnedFieldsProps): ReactElement {
  const { values } = form;
  const { t } = useTranslation();
  const tables = useProjectTables(location.floor.projectId);
  // With a `roomId`, the error is a deletion, which shows without waiting for a submit.
  const isErrorVisible = form.submitCount > 0 || values.roomId !== null;

  return (
    <LocationBar
      location={location}
      onChange={(unitId, roomId) => setFields({ unitId, roomId })}
      error={isErrorVisible ? findLocationError(tables, values, location.floor) : undefined}
    >
      <SegmentedControl
        label={t('defects.fields.severity')}
        options={SEVERITIES.map((value) => ({ value, label: t(`defects.severities.${value}`) }))}
        value={values.severity}
        onChange={(severity) => setFields({ severity })}
        isCompact
      />
    </LocationBar>
  );
}

import { useFormik } from 'formik';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import { Button } from '@/components/common/Button';
import { createTextSchema, getTextFieldProps } from '@/components/common/forms';
import { TextField } from '@/components/common/TextField';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { useAppDispatch } from '@/services/redux/hooks';
import { updateReport } from '@/services/redux/thunks/reportEditing';
import type { Report } from '@/types/records';
import { trimValues } from '@/utils/text';

const validationSchema = object({
  inspectionLocation: createTextSchema(FIELD_LIMITS.ReportFields.inspectionLocation),
});

interface LocationFormProps {
  report: Report;
  onSaved(): void;
}

export function LocationForm({ report, onSaved }: LocationFormProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const form = useFormik({
    initialValues: { inspectionLocation: report.inspectionLocation },
    validationSchema,
    async onSubmit(values) {
      await dispatch(updateReport(report, () => trimValues(values)));
      onSaved();
    },
  });
  const [submitForm] = useAsyncAction(() => form.submitForm());

  return (
    <>
      <TextField
        label={t('reports.fields.inspectionLocation')}
        returnKeyType="done"
        onSubmitEditing={submitForm}
        {...getTextFieldProps(form, 'inspectionLocation')}
      />
      <Button label={t('common.save')} onPress={submitForm} />
    </>
  );
}

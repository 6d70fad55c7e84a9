import { useFormik } from 'formik';
import { useTranslation } from 'react-i18next';
import { array, object, string } from 'yup';

import { createRequiredTextSchema, createTextSchema, type Form } from '@/components/common/forms';
import { showToast } from '@/components/common/toast';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { buildDefectCreation, type DefectContext, type DefectDraft } from '@/domain/defectCreation';
import { isLocationComplete, type LocationDraft, resolveLocation } from '@/domain/defectLocation';
import { listPhotoFiles } from '@/domain/photos';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import { trimValues } from '@/utils/text';

type DefectFormValues = DefectDraft & LocationDraft;

export function useDefectForm(
  context: DefectContext,
  initialLocation: LocationDraft,
): Form<DefectFormValues> {
  const { tables, project } = context;
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();

  return useFormik<DefectFormValues>({
    initialValues: {
      photos: [],
      title: '',
      description: '',
      contractorId: null,
      priority: 'medium',
      severity: 'minor',
      dueDate: null,
      ...initialLocation,
    },
    validationSchema: object({
      photos: array().min(1, t('photos.required')),
      title: createRequiredTextSchema(FIELD_LIMITS.DefectFields.title),
      description: createTextSchema(FIELD_LIMITS.DefectFields.description),
      roomId: string()
        .nullable()
        .test({
          message: t('defects.location.required'),
          test: (_roomId, { parent }) =>
            isLocationComplete(tables, resolveLocation(tables, parent, context.floor)),
        }),
    }),
    async onSubmit({ unitId, ...values }) {
      const { floor, room } = resolveLocation(tables, { ...values, unitId }, context.floor);
      const draft = { ...trimValues(values), roomId: room?.id ?? null };
      const changes = buildDefectCreation({ tables, project, floor }, draft, language);
      await dispatch(saveChanges(changes, listPhotoFiles(project.id, draft.photos)));
      showToast('success', t('defects.saved'));
    },
  });
}

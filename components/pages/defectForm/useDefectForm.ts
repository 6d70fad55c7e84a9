import { useFormik } from 'formik';
import { useTranslation } from 'react-i18next';
import { array, object, string } from 'yup';

import { createRequiredTextSchema, createTextSchema, type Form } from '@/components/common/forms';
import { showToast } from '@/components/common/toast';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import {
  buildDefectCreation,
  type DefectContext,
  type DefectDraft,
  isRoomRequired,
} from '@/domain/defectCreation';
import { listPhotoFiles } from '@/domain/photos';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { StackParams } from '@/types/navigation';
import { trimValues } from '@/utils/text';

export function useDefectForm(
  context: DefectContext,
  { projectId, roomId, position }: StackParams['DefectForm'],
): Form<DefectDraft> {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();

  return useFormik<DefectDraft>({
    initialValues: {
      photos: [],
      title: '',
      description: '',
      contractorId: null,
      priority: 'medium',
      severity: 'minor',
      dueDate: null,
      roomId: roomId ?? null,
      position: position ?? null,
    },
    validationSchema: object({
      photos: array().min(1, t('photos.required')),
      title: createRequiredTextSchema(FIELD_LIMITS.DefectFields.title),
      description: createTextSchema(FIELD_LIMITS.DefectFields.description),
      roomId: isRoomRequired(context.tables, context.floor)
        ? string().required(t('defects.location.required'))
        : string().nullable(),
    }),
    async onSubmit(draft) {
      const changes = buildDefectCreation(context, trimValues(draft), language);
      await dispatch(saveChanges(changes, listPhotoFiles(projectId, draft.photos)));
      showToast('success', t('defects.saved'));
    },
  });
}

import { array, object, type Schema, string } from 'yup';

import { createRequiredTextSchema, createTextSchema } from '@/components/common/forms';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { DefectContext } from '@/domain/defectCreation';
import { type DefectFormValues, removesLastPhoto } from '@/domain/defectEditing';
import { findLocationError } from '@/domain/defectLocation';
import { i18n } from '@/locales';
import type { Defect } from '@/types/records';

/** The location and contractor fields derive their own messages, which also follow a pull. */
export function createDefectSchema(
  { tables, floor }: DefectContext,
  initialValues: DefectFormValues,
  editedDefect: Defect | undefined,
): Schema {
  function hasPhoto(values: DefectFormValues): boolean {
    if (!editedDefect) return values.photos.length > 0;
    return !removesLastPhoto(tables, editedDefect, { initialValues, values });
  }

  return object({
    photos: array().test({
      message: i18n.t('photos.required'),
      test: (_photos, { parent }) => hasPhoto(parent),
    }),
    title: createRequiredTextSchema(FIELD_LIMITS.DefectFields.title),
    description: createTextSchema(FIELD_LIMITS.DefectFields.description),
    contractorId: string()
      .nullable()
      .test((contractorId) => !contractorId || contractorId in tables.contractor),
    roomId: string()
      .nullable()
      .test((_roomId, { parent }) => !findLocationError(tables, parent, floor)),
  });
}

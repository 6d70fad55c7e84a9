import { useRoute } from '@react-navigation/native';
import { useFormik } from 'formik';
import { object, string, type TestContext, type ValidationError } from 'yup';

import {
  addEmailRule,
  createRequiredTextSchema,
  createTextSchema,
  type Form,
} from '@/components/common/forms';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { buildCreation } from '@/domain/changes';
import { MAX_CFC_CODE_COUNT } from '@/domain/contractorCodes';
import {
  buildContractorDetails,
  buildContractorUpdate,
  type ContractorFormValues,
  findCfcError,
  getContractorFormValues,
} from '@/domain/contractorEditing';
import { i18n } from '@/locales';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveFormChanges } from '@/services/redux/thunks/records';
import type { Contractor } from '@/types/records';

const LIMITS = FIELD_LIMITS.ContractorFields;

function validateCfcCodes(cfcQuery = '', context: TestContext): true | ValidationError {
  const error = findCfcError({ cfcQuery, cfcCodes: context.parent.cfcCodes });
  if (!error) return true;
  const message = i18n.t(`contractors.form.${error}`, { max: MAX_CFC_CODE_COUNT });
  return context.createError({ message });
}

const validationSchema = object({
  company: createRequiredTextSchema(LIMITS.company),
  cfcQuery: string().test(validateCfcCodes),
  contactName: createTextSchema(LIMITS.contactName),
  phoneNumber: createTextSchema(LIMITS.phoneNumber),
  email: addEmailRule(createTextSchema(LIMITS.email)),
});

/** Without `contractor`, the form creates one. */
export function useContractorForm(
  projectId: string,
  contractor: Contractor | undefined,
): Form<ContractorFormValues> {
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const routeKey = useRoute().key;

  const form: Form<ContractorFormValues> = useFormik({
    initialValues: getContractorFormValues(contractor, language),
    validationSchema,
    onSubmit(values) {
      const change = contractor
        ? buildContractorUpdate(contractor, form.initialValues, values)
        : buildCreation('contractor', projectId, buildContractorDetails(values));
      return dispatch(saveFormChanges(routeKey, [change]));
    },
  });
  return form;
}

/** Saves `form` without closing it. Resolves to false when it is invalid, and reveals its errors. */
export async function saveOpenForm(form: Form<ContractorFormValues>): Promise<boolean> {
  const isValid = await validationSchema.isValid(form.values);
  await form.submitForm();
  if (isValid) form.resetForm({ values: form.values });
  return isValid;
}

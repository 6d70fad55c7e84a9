import { useRoute } from '@react-navigation/native';
import { useFormik } from 'formik';
import { useMemo, useState } from 'react';
import { object } from 'yup';

import { createTextSchema, type Form } from '@/components/common/forms';
import { useLanguage } from '@/components/common/useLanguage';
import {
  buildSetupChanges,
  computeSetup,
  findSetupError,
  type Setup,
} from '@/domain/buildingSetup';
import {
  getInitialSetupValues,
  SETUP_LIMITS,
  type SetupValues,
} from '@/domain/buildingSetupValues';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveFormChanges } from '@/services/redux/thunks/records';

/** Returns the form, and the set-up that its values describe. */
export function useSetupForm(projectId: string): [Form<SetupValues>, Setup] {
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const routeKey = useRoute().key;
  const tables = useProjectTables(projectId);
  const [initialValues] = useState(() => getInitialSetupValues(tables));
  // Keeps the preview unchanged while the screen closes, when its records exist.
  const [submittedSetup, setSubmittedSetup] = useState<Setup | null>(null);

  const form = useFormik<SetupValues>({
    initialValues,
    validationSchema: object({ prefix: createTextSchema(SETUP_LIMITS.prefixLength) }),
    validate(values) {
      const error = findSetupError(computeSetup(tables, values));
      return error ? { floorCount: error } : {};
    },
    async onSubmit(values) {
      const setup = computeSetup(tables, values);
      setSubmittedSetup(setup);
      try {
        await dispatch(
          saveFormChanges(routeKey, buildSetupChanges(tables, projectId, setup, language)),
        );
      } catch (error) {
        setSubmittedSetup(null);
        throw error;
      }
    },
  });
  const setup = useMemo(
    () => submittedSetup ?? computeSetup(tables, form.values),
    [submittedSetup, tables, form.values],
  );
  return [form, setup];
}

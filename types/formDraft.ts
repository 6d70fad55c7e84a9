import type { Route } from '@react-navigation/native';

/** The unsaved state of an open form, from which the next launch reopens it. */
export interface FormDraft {
  /** The navigation stack, with the form's route last. */
  routes: Route<string>[];
  /** The values with which the form opened, so that an edit sends only what the user changed. */
  initialValues?: object;
  values: object;
  /** Whether a photo was being prepared, which `values` then lack. */
  wasBusy: boolean;
}

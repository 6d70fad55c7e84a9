import { useFormik } from 'formik';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import { useAdapters } from '@/components/common/adaptersContext';
import { AutoFocusField } from '@/components/common/AutoFocusField';
import { Button } from '@/components/common/Button';
import {
  addEmailRule,
  createRequiredTextSchema,
  EMAIL_INPUT_PROPS,
  getTextFieldProps,
} from '@/components/common/forms';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { findInvitationError, MAX_MEMBER_COUNT } from '@/domain/members';
import { i18n } from '@/locales';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectMembers } from '@/services/redux/projectSelectors';
import { addMember } from '@/services/redux/thunks/projects';
import type { ProjectParams } from '@/types/navigation';
import { hasMisplacedDot } from '@/utils/email';

// An account's address is checked more strictly by the server than a contact's.
const validationSchema = object({
  email: addEmailRule(createRequiredTextSchema(FIELD_LIMITS.ProjectMemberFields.email)).test({
    message: () => i18n.t('common.validation.email'),
    test: (email = '') => !hasMisplacedDot(email),
  }),
});

export function AddMemberSheet({ projectId, ...sheet }: ProjectParams & SheetState): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet {...sheet} title={t('members.addition.action')}>
      <AddMemberForm projectId={projectId} onAdded={sheet.onClose} />
    </Sheet>
  );
}

function AddMemberForm({ projectId, onAdded }: ProjectParams & { onAdded(): void }): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const members = useAppSelector((state) => selectMembers(state, projectId));

  const form = useFormik({
    initialValues: { email: '' },
    validationSchema,
    validate({ email }) {
      const error = findInvitationError(members, email);
      return error ? { email: t(`members.addition.${error}`, { max: MAX_MEMBER_COUNT }) } : {};
    },
    async onSubmit({ email }) {
      await dispatch(addMember(projectId, email));
      device.playHaptic('success');
      onAdded();
    },
  });
  const [submitForm, isSubmitting] = useAsyncAction(() => form.submitForm());

  return (
    <>
      <Text color="secondaryText">{t('members.addition.message')}</Text>
      <AutoFocusField
        label={t('members.addition.email')}
        autoComplete="off"
        returnKeyType="send"
        onSubmitEditing={submitForm}
        {...EMAIL_INPUT_PROPS}
        {...getTextFieldProps(form, 'email')}
      />
      <Button label={t('members.addition.confirm')} isLoading={isSubmitting} onPress={submitForm} />
    </>
  );
}

import { useFormik } from 'formik';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import { useAdapters } from '@/components/common/adaptersContext';
import { createTextSchema, type Form } from '@/components/common/forms';
import type { SheetState } from '@/components/common/Sheet';
import { showToast } from '@/components/common/toast';
import { useSheet } from '@/components/common/useSheet';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { type Dispute, omitOutdatedDisputes } from '@/domain/disputes';
import { i18n } from '@/locales';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';

import { buildReplyChanges, type ReplyValues } from './replyChanges';

// A preset precedes the typed text in the same field.
const MAX_PRESET_LENGTH = 200;

const REPLY_SCHEMA = object({
  text: createTextSchema(FIELD_LIMITS.DefectFields.disputeReply - MAX_PRESET_LENGTH).when(
    'preset',
    { is: null, then: (schema) => schema.required(() => i18n.t('disputes.reply.required')) },
  ),
});

export interface DisputeReply {
  sheet: SheetState;
  form: Form<ReplyValues>;
  /** As they were when the sheet opened, so that no reply answers a dispute that was not read. */
  disputes: Dispute[];
  /** Whether text is typed for a defect that is still disputed, for the screen's `DiscardGuard`. */
  hasDraft: boolean;
  openSheet(disputes: Dispute[]): void;
}

/** The state of a `ReplySheet`. Its screen holds it, so that closing the sheet keeps the text. */
export function useDisputeReply(projectId: string, onSaved?: () => void): DisputeReply {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const tables = useProjectTables(projectId);
  const [sheet, presentSheet] = useSheet();
  const [disputes, setDisputes] = useState<Dispute[]>([]);

  const form = useFormik<ReplyValues>({
    initialValues: { preset: null, text: '' },
    validationSchema: REPLY_SCHEMA,
    async onSubmit(values, { resetForm }) {
      const openDisputes = omitOutdatedDisputes(disputes, tables);
      if (openDisputes.length === 0) {
        sheet.onClose();
        showToast('error', t('disputes.reply.outdated', { count: disputes.length }));
        return;
      }
      await dispatch(saveChanges(buildReplyChanges(tables, openDisputes, values)));
      sheet.onClose();
      resetForm();
      onSaved?.();
      device.playHaptic('success');
      showToast('success', t('disputes.reply.saved', { count: openDisputes.length }));
    },
  });

  function openSheet(nextDisputes: Dispute[]): void {
    setDisputes(nextDisputes);
    presentSheet();
  }

  const hasDraft =
    form.values.text.trim() !== '' &&
    disputes.some(({ defect }) => tables.defect[defect.id]?.isDisputed);
  return { sheet, form, disputes, hasDraft, openSheet };
}

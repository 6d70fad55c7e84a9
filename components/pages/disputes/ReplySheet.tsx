import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { getTextFieldProps } from '@/components/common/forms';
import { RadioRow } from '@/components/common/RadioRow';
import { Sheet } from '@/components/common/Sheet';
import { SheetTextField } from '@/components/common/SheetTextField';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';

import { REPLY_PRESETS } from './replyChanges';
import type { DisputeReply } from './useDisputeReply';

/** Maintains the assignment of one or many disputed defects, with one reply. */
export function ReplySheet({ reply }: { reply: DisputeReply }): ReactElement {
  const { sheet, form, disputes } = reply;
  const { t } = useTranslation();
  const [submitReply, isSaving] = useAsyncAction(() => form.submitForm());
  const contractorCount = new Set(disputes.map(({ event }) => event.contractorId)).size;

  return (
    <Sheet
      {...sheet}
      title={t('disputes.reply.title')}
      subtitle={
        contractorCount === 1
          ? t('disputes.reply.toCompany', { company: disputes[0]?.event.actorName })
          : t('disputes.reply.toSeveral', { contractorCount })
      }
    >
      <View role="radiogroup">
        {[...REPLY_PRESETS, null].map((preset) => (
          <RadioRow
            key={preset}
            label={t(preset ? `disputes.presets.${preset}` : 'disputes.reply.noPreset')}
            isSelected={preset === form.values.preset}
            onPress={() => void form.setFieldValue('preset', preset)}
          />
        ))}
      </View>
      <SheetTextField
        label={t(form.values.preset ? 'disputes.reply.addition' : 'disputes.reply.text')}
        multiline
        {...getTextFieldProps(form, 'text')}
      />
      <Text variant="caption" color="secondaryText">
        {t('disputes.reply.hint')}
      </Text>
      <Button
        icon="arrowReply"
        label={t('disputes.reply.confirm', { count: disputes.length })}
        isLoading={isSaving}
        onPress={submitReply}
      />
    </Sheet>
  );
}

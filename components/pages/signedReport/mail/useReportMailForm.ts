import type { ParseKeys } from 'i18next';
import { useState } from 'react';
import { Keyboard } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { extendToDoubleTapTimeout } from '@/components/common/doubleTap';
import { useRequestIds } from '@/components/common/useRequestIds';
import { useServerRequest } from '@/components/common/useServerRequest';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { normalizeEmail } from '@/domain/members';
import {
  indexMailTimestamps,
  listMailCandidates,
  type MailCandidate,
  type ReportMail,
} from '@/domain/reportMails';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { sendReportMail } from '@/services/redux/thunks/reportMails';
import type { Report } from '@/types/records';
import { toggleItem } from '@/utils/collections';

import { useReportMails } from '../useReportMails';
import { type AddressInput, useAddressInput } from './useAddressInput';

export const MAIL_LIMITS = FIELD_LIMITS.ReportMailRequest;

export interface ReportMailForm {
  candidates: MailCandidate[];
  /** The typed addresses that no candidate has. */
  otherEmails: string[];
  selectedEmails: string[];
  mailTimestampsByEmail: Map<string, string>;
  toggleRecipient(email: string): void;
  addressInput: AddressInput;
  message: string;
  setMessage(message: string): void;
  hasTypedText: boolean;
  sendMail(): void;
  isSending: boolean;
  errorKey: ParseKeys | null;
  /** The mail that this form has sent, with its latest delivery status. */
  sentMail: ReportMail | undefined;
  /** Returns to the form, with only the failed recipients selected. */
  reviseMail(): void;
}

export function useReportMailForm(report: Report): ReportMailForm {
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const { sendRequest, isSending, errorKey } = useServerRequest();
  const { data: mails, updateData } = useReportMails(report.id);
  const candidates = listMailCandidates(useProjectTables(report.projectId), report);
  const mailTimestampsByEmail = indexMailTimestamps(mails ?? []);

  // `null` until the first edit or attempt, so that the default follows the mail history.
  const [chosenEmails, setChosenEmails] = useState<string[] | null>(null);
  const [typedEmails, setTypedEmails] = useState<string[]>([]);
  const [message, setMessage] = useState('');
  const [sentMailId, setSentMailId] = useState<string | null>(null);
  const { getRequestId, releaseRequestId } = useRequestIds();

  const selectedEmails =
    chosenEmails ??
    candidates
      .filter(({ email, isPreselected }) => isPreselected && !mailTimestampsByEmail.has(email))
      .map(({ email }) => email);
  const otherEmails = [...new Set([...typedEmails, ...selectedEmails])].filter(
    (email) => !candidates.some((candidate) => candidate.email === email),
  );
  const sentMail = mails?.find(({ id }) => id === sentMailId);

  const addressInput = useAddressInput((email) => {
    setTypedEmails([...typedEmails, email]);
    setChosenEmails([...new Set([...selectedEmails, email])]);
  });

  async function sendSelection(): Promise<void> {
    setChosenEmails(selectedEmails);
    const content = { recipients: [...selectedEmails].sort(), message: message.trim() };
    const contentKey = JSON.stringify(content);
    const id = getRequestId(contentKey);

    const request = dispatch(sendReportMail(report.id, { id, ...content }));
    // The outcome's close button replaces the send button.
    await extendToDoubleTapTimeout(request);
    const mail = await request;
    releaseRequestId(contentKey);
    updateData((currentMails) => [
      mail,
      ...(currentMails ?? []).filter((other) => other.id !== id),
    ]);
    setSentMailId(id);
    if (mail.recipients.some(({ status }) => status !== 'failed')) device.playHaptic('success');
  }

  function sendMail(): void {
    Keyboard.dismiss();
    void sendRequest(sendSelection);
  }

  function reviseMail(): void {
    const failures = sentMail?.recipients.filter(({ status }) => status === 'failed') ?? [];
    setChosenEmails(failures.map(({ email }) => normalizeEmail(email)));
    setSentMailId(null);
  }

  return {
    candidates,
    otherEmails,
    selectedEmails,
    mailTimestampsByEmail,
    toggleRecipient: (email) => setChosenEmails(toggleItem(selectedEmails, email)),
    addressInput,
    message,
    setMessage,
    hasTypedText: [message, addressInput.text, ...typedEmails].some((text) => text.trim() !== ''),
    sendMail,
    isSending,
    errorKey,
    sentMail,
    reviseMail,
  };
}

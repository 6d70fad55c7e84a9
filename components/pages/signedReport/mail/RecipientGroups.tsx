import { Fragment, type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/common/LinkButton';
import { ListCard } from '@/components/common/ListCard';
import { CheckboxRow } from '@/components/common/RadioRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import type { MailCandidate } from '@/domain/reportMails';
import { groupBy } from '@/utils/collections';
import { formatDate } from '@/utils/dates';

import type { ReportMailForm } from './useReportMailForm';

type Recipient = Pick<MailCandidate, 'email'> & Partial<MailCandidate>;

function RecipientRow({
  recipient,
  form,
}: {
  recipient: Recipient;
  form: ReportMailForm;
}): ReactElement {
  const { email, name, role, disclosure } = recipient;
  const { t } = useTranslation();
  const language = useLanguage();
  const isSelected = form.selectedEmails.includes(email);
  const mailTimestamp = form.mailTimestampsByEmail.get(email);
  const descriptionLines = [
    role && translateTerm(role, language),
    name && email,
    mailTimestamp && t('signedReport.mail.alreadySent', { date: formatDate(mailTimestamp) }),
  ];

  return (
    <CheckboxRow
      label={name || email}
      description={descriptionLines.filter(Boolean).join('\n')}
      error={
        isSelected && disclosure
          ? t(`signedReport.mail.disclosures.${disclosure}.label`)
          : undefined
      }
      isSelected={isSelected}
      isDisabled={form.isSending}
      onPress={() => form.toggleRecipient(email)}
    />
  );
}

/** The other contractors are collapsed: a project has dozens, and the report is not theirs. */
export function RecipientGroups({ form }: { form: ReportMailForm }): ReactElement {
  const { candidates, selectedEmails, otherEmails } = form;
  const { t } = useTranslation();
  const [isExpanded, setIsExpanded] = useState(false);

  function isVisible({ group, disclosure, email }: MailCandidate): boolean {
    return isExpanded || group !== 'contractors' || !disclosure || selectedEmails.includes(email);
  }

  return (
    <>
      {[...groupBy(candidates, ({ group }) => group)].map(([group, members]) => {
        const visibleMembers = members.filter(isVisible);
        const hiddenCount = members.length - visibleMembers.length;
        return (
          <Fragment key={group}>
            <SectionHeader title={t(`signedReport.mail.groups.${group}`)} />
            <ListCard>
              {visibleMembers.map((candidate) => (
                <RecipientRow key={candidate.email} recipient={candidate} form={form} />
              ))}
              {hiddenCount > 0 && (
                <LinkButton
                  icon="chevronDown"
                  label={t('signedReport.mail.showContractors', { count: hiddenCount })}
                  onPress={() => setIsExpanded(true)}
                />
              )}
            </ListCard>
          </Fragment>
        );
      })}
      <SectionHeader title={t('signedReport.mail.groups.others')} />
      {otherEmails.length > 0 && (
        <ListCard>
          {otherEmails.map((email) => (
            <RecipientRow key={email} recipient={{ email }} form={form} />
          ))}
        </ListCard>
      )}
    </>
  );
}

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/common/LinkButton';
import { ListCard } from '@/components/common/ListCard';
import { PagedList } from '@/components/common/PagedList';
import { CheckboxRow } from '@/components/common/RadioRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Tag } from '@/components/common/Tag';
import { findFailedNotice, isNoticeDue, type NoticeSummary } from '@/domain/defectNotices';
import { toggleItem } from '@/utils/collections';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

interface RecipientListProps {
  recipients: NoticeSummary[];
  selectedIds: string[];
  isDisabled: boolean;
  onChange(contractorIds: string[]): void;
}

export function RecipientList({
  recipients,
  selectedIds,
  isDisabled,
  onChange,
}: RecipientListProps): ReactElement {
  const { t } = useTranslation();
  const allIds = recipients.map(({ contractor }) => contractor.id);
  const isAllSelected = selectedIds.length === allIds.length;

  function describeContent(summary: NoticeSummary): string {
    const { defects, unsentCount } = summary;
    return joinParts([
      t('contractorLinks.sending.content', { count: defects.length }),
      unsentCount > 0 && t('contractorLinks.sending.unsent', { count: unsentCount }),
      !isNoticeDue(summary) && t('contractorLinks.sending.alreadySent'),
    ]);
  }

  function describeFailure(summary: NoticeSummary): string | undefined {
    const notice = findFailedNotice(summary);
    return notice && t('contractorLinks.status.failed', { date: formatDate(notice.createdAt) });
  }

  function renderRecipient(summary: NoticeSummary): ReactElement {
    const { id, company, email, language } = summary.contractor;
    return (
      <CheckboxRow
        key={id}
        label={company}
        description={`${email}\n${describeContent(summary)}`}
        error={describeFailure(summary)}
        isSelected={selectedIds.includes(id)}
        isDisabled={isDisabled}
        trailing={<Tag tone="neutral" label={language.toUpperCase()} />}
        onPress={() => onChange(toggleItem(selectedIds, id))}
      />
    );
  }

  return (
    <>
      <SectionHeader
        title={t('contractorLinks.sending.recipients', { count: recipients.length })}
        action={
          recipients.length > 1 && (
            <LinkButton
              label={t(`contractorImport.selection.${isAllSelected ? 'selectNone' : 'selectAll'}`)}
              isDisabled={isDisabled}
              onPress={() => onChange(isAllSelected ? [] : allIds)}
            />
          )
        }
      />
      <PagedList items={recipients} Container={ListCard} renderItem={renderRecipient} />
    </>
  );
}

import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { IconButton } from '@/components/common/IconButton';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { useSheet } from '@/components/common/useSheet';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ReplySheet } from '@/components/pages/disputes/ReplySheet';
import { useDisputeReply } from '@/components/pages/disputes/useDisputeReply';
import { MissingProjectScreen } from '@/components/pages/projects/MissingProjectScreen';
import { listOpenDisputes } from '@/domain/disputes';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { DefectRows } from './DefectRows';
import { NoDefectState, NoMatchState } from './EmptyStates';
import { FilterBar } from './FilterBar';
import { SearchBar } from './SearchBar';
import { SelectionToolbar } from './SelectionToolbar';
import { ShareSheet } from './ShareSheet';
import { useDefectList } from './useDefectList';
import { useDefectSelection } from './useDefectSelection';

export function DefectListPage(params: StackParams['DefectList']): ReactElement {
  const { projectId } = params;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const isSelectable = !isReadOnly;
  const list = useDefectList(params);
  const selection = useDefectSelection(list, isSelectable);
  const reply = useDisputeReply(projectId, selection.endSelection);
  const [shareSheet, openShareSheet] = useSheet();
  // A notification can open a defect above the selection.
  const isFocused = useIsFocused();
  useCloseOnBack(selection.isActive && isFocused, selection.endSelection);

  const project = list.tables.project[projectId];
  if (!project) return <MissingProjectScreen />;

  const { totalCount } = list;
  const shownCount = list.shownDefects.length;
  const countText =
    shownCount === totalCount
      ? t('plans.defectCount', { count: totalCount })
      : t('defectList.shownOfTotal', { count: shownCount, totalCount });

  const header = selection.isActive ? (
    <Header
      title={t('defectList.selection.count', { count: selection.selectedDefects.length })}
      subtitle={
        selection.hiddenCount > 0
          ? t('defectList.selection.hiddenCount', { count: selection.hiddenCount })
          : countText
      }
      backIcon="close"
      onBack={selection.endSelection}
    />
  ) : (
    <Header title={t('defectList.title')} subtitle={totalCount > 0 ? countText : undefined}>
      {shownCount > 0 && isSelectable && (
        <IconButton
          icon="multiselect"
          label={t('defectList.selection.start')}
          onPress={selection.startSelection}
        />
      )}
      {shownCount > 0 && (
        <IconButton icon="share" label={t('defectList.share.title')} onPress={openShareSheet} />
      )}
    </Header>
  );

  function openReplySheet(): void {
    reply.openSheet(listOpenDisputes(list.disputeIndex, selection.selectedDefects));
  }

  const canSettleDisputes = list.hasDisputeFilter && isSelectable && shownCount > 0;
  const actions = selection.isActive ? (
    <SelectionToolbar
      projectId={projectId}
      selection={selection}
      shownCount={shownCount}
      onMaintain={list.hasDisputeFilter ? openReplySheet : undefined}
    />
  ) : (
    canSettleDisputes && (
      <Button
        icon="multiselect"
        label={t('disputes.settleMany')}
        isExpanded
        onPress={shownCount === 1 ? selection.selectAll : selection.startSelection}
      />
    )
  );
  // With totalCount 0, NoDefectState shows the read-only message.
  const footer = isReadOnly && totalCount > 0 ? <ReadOnlyNotice /> : actions;

  return (
    <Screen header={header} footer={footer} hasBottomInset={shownCount === 0}>
      {totalCount === 0 ? (
        <NoDefectState projectId={projectId} />
      ) : (
        <>
          <SearchBar list={list} />
          <FilterBar list={list} />
          {shownCount === 0 ? (
            <NoMatchState list={list} />
          ) : (
            <DefectRows
              list={list}
              selection={selection}
              isSelectable={isSelectable}
              hasBottomInset={!footer}
            />
          )}
        </>
      )}
      <ReplySheet reply={reply} />
      <DiscardGuard hasUnsavedChanges={reply.hasDraft} />
      <ShareSheet {...shareSheet} project={project} list={list} />
    </Screen>
  );
}

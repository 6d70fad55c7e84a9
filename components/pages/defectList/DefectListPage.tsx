import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { MissingProjectScreen } from '@/components/pages/projects/MissingProjectScreen';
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
  const isSelectable = !useIsReadOnly(projectId);
  const list = useDefectList(params);
  const selection = useDefectSelection(list, isSelectable);
  const [shareSheet, openShareSheet] = useSheet();
  useCloseOnBack(selection.isActive, selection.endSelection);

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
    <Header title={t('defectList.title')} subtitle={countText}>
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

  return (
    <Screen
      header={header}
      footer={
        selection.isActive && (
          <SelectionToolbar projectId={projectId} selection={selection} shownCount={shownCount} />
        )
      }
      hasBottomInset={shownCount === 0}
    >
      {totalCount === 0 ? (
        <NoDefectState projectId={projectId} />
      ) : (
        <>
          <SearchBar list={list} />
          <FilterBar list={list} />
          {shownCount === 0 ? (
            <NoMatchState list={list} />
          ) : (
            <DefectRows list={list} selection={selection} isSelectable={isSelectable} />
          )}
        </>
      )}
      <ShareSheet {...shareSheet} project={project} list={list} />
    </Screen>
  );
}

import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { ListRow } from '@/components/common/ListRow';
import { ProgressBar } from '@/components/common/ProgressBar';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useCancellation } from '@/components/common/useCancellation';
import { useLanguage } from '@/components/common/useLanguage';
import { RegisterRow } from '@/components/pages/finalFile/RegisterRow';
import { LANGUAGE_OPTIONS } from '@/constants/languages';
import { describeFilter } from '@/domain/defectFilterOptions';
import { findFilteredContractor } from '@/domain/defectFilters';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { shareDefectList } from '@/services/redux/thunks/defectListSharing';
import { MAX_THUMBNAIL_COUNT } from '@/services/reports/defectListThumbnails';
import type { Project } from '@/types/records';
import { joinParts } from '@/utils/text';

import type { DefectListState } from './useDefectList';

interface ShareFormProps {
  project: Project;
  list: DefectListState;
  onClose(): void;
}

/** Shares the shown defects as a PDF, or the register. Closing the sheet cancels their preparation. */
export function ShareSheet({ isOpen, ...formProps }: SheetState & ShareFormProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet isOpen={isOpen} onClose={formProps.onClose} title={t('defectList.share.title')}>
      <ShareForm {...formProps} />
    </Sheet>
  );
}

function ShareForm({ project, list, onClose }: ShareFormProps): ReactElement {
  const { tables, shownDefects: defects, filter, query, today } = list;
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const appLanguage = useLanguage();
  const isReadOnly = useIsReadOnly(project.id);
  const [createSignal] = useCancellation();
  const [language, setLanguage] = useState(
    findFilteredContractor(tables, filter)?.language ?? appLanguage,
  );
  const [rowCount, setRowCount] = useState(0);

  const [sharePdf, isSharing] = useAsyncAction(async () => {
    const source = { project, tables, defects, filter, query, language, today };
    const signal = createSignal();
    setRowCount(0);
    await dispatch(shareDefectList(source, { signal, onProgress: setRowCount }));
    if (!signal.aborted) onClose();
  });

  return (
    <>
      <ListRow
        icon="document"
        title={t('plans.defectCount', { count: defects.length })}
        subtitle={
          joinParts(describeFilter(tables, filter, query, appLanguage)) ||
          t('defectList.pdf.noFilter')
        }
      />
      {defects.length > MAX_THUMBNAIL_COUNT && (
        <Banner
          tone="warning"
          icon="imageOff"
          message={t('defectList.share.omittedPhotos', { maxCount: MAX_THUMBNAIL_COUNT })}
        />
      )}
      <SectionHeader title={t('defectList.share.language')} />
      <SegmentedControl
        label={t('defectList.share.language')}
        options={LANGUAGE_OPTIONS}
        value={language}
        isDisabled={isSharing}
        onChange={setLanguage}
      />
      {isSharing && (
        <ProgressBar
          label={t('defectList.share.progress', { rowCount, totalCount: defects.length })}
          fraction={rowCount / Math.max(1, rowCount, defects.length)}
        />
      )}
      <Button
        icon="share"
        label={t('defectList.share.action')}
        isDisabled={defects.length === 0}
        isLoading={isSharing}
        onPress={sharePdf}
      />
      {!isReadOnly && (
        <RegisterRow
          projectId={project.id}
          options={{ scopeUnitId: null, language }}
          subtitle={t('finalFile.register.unfilteredContent')}
        />
      )}
    </>
  );
}

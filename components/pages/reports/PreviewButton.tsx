import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { useSheet } from '@/components/common/useSheet';
import { listMissingFields, type MissingField } from '@/domain/reportReadiness';

import { MissingFieldsSheet } from './MissingFieldsSheet';
import type { PreviewOpener } from './usePreview';
import type { EditorProps } from './useReportEditor';

interface PreviewButtonProps extends EditorProps {
  isBuilding: boolean;
  onPreview: PreviewOpener;
}

export function PreviewButton({ editor, isBuilding, onPreview }: PreviewButtonProps): ReactElement {
  const { t } = useTranslation();
  const [percent, setPercent] = useState(0);
  const [missingFields, setMissingFields] = useState<MissingField[]>([]);
  const [sheet, openSheet] = useSheet();

  function requestPreview(): void {
    const fields = listMissingFields(editor.tables, editor.report);
    if (fields.length > 0) {
      setMissingFields(fields);
      openSheet();
    } else {
      setPercent(0);
      void onPreview((fraction) => setPercent(Math.floor(100 * fraction)));
    }
  }

  return (
    <>
      <Button
        label={isBuilding ? t('reports.previewProgress', { percent }) : t('reports.preview')}
        isLoading={isBuilding}
        isExpanded
        onPress={requestPreview}
      />
      <MissingFieldsSheet {...sheet} editor={editor} fields={missingFields} />
    </>
  );
}

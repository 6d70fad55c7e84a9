import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { MenuSheet } from '@/components/common/MenuSheet';
import type { SheetState } from '@/components/common/Sheet';
import { getReportTitle } from '@/domain/reports';
import type { ProjectParams } from '@/types/navigation';

import { useCreateReport } from './useOpenReport';

const KINDS = [
  { kind: 'handover', icon: 'report' },
  { kind: 'clearance', icon: 'documentCheck' },
] as const;

export function NewReportSheet({ projectId, ...sheet }: ProjectParams & SheetState): ReactElement {
  const { t } = useTranslation();
  const createDraft = useCreateReport(projectId);
  return (
    <MenuSheet
      {...sheet}
      title={t('reports.new')}
      actions={KINDS.map(({ kind, icon }) => ({
        icon,
        title: getReportTitle(kind),
        subtitle: t(`reports.kindDescriptions.${kind}`),
        onSelect: () => createDraft({ kind }),
      }))}
    />
  );
}

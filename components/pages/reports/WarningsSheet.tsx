import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { ListRow } from '@/components/common/ListRow';
import type { SheetState } from '@/components/common/Sheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { getMemberLabel, type MemberDetails } from '@/domain/members';
import type { ReportWarnings } from '@/domain/reportWarnings';
import type { Report } from '@/types/records';
import { formatDate, formatTime } from '@/utils/dates';

const DEFECT_WARNINGS = [
  { preset: 'unassigned', icon: 'people', countName: 'unassignedCount' },
  { preset: 'disputed', icon: 'flag', countName: 'disputedCount' },
] as const;

interface WarningsSheetProps extends SheetState {
  report: Report;
  warnings: ReportWarnings;
  onContinue(): void;
}

/** Lists what the report could be missing; each row leads to the defects or the colleagues. */
export function WarningsSheet({
  report,
  warnings,
  onContinue,
  ...sheet
}: WarningsSheetProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const { projectId } = report;

  function openDefects(preset: 'unassigned' | 'disputed'): void {
    sheet.onClose();
    navigation.push('DefectList', {
      projectId,
      preset,
      floorId: report.scopeFloorId ?? undefined,
      unitId: report.scopeUnitId ?? undefined,
    });
  }

  function openMembers(): void {
    sheet.onClose();
    navigation.navigate('Members', { projectId });
  }

  function formatLastSync({ lastSyncedAt }: MemberDetails): string {
    return lastSyncedAt
      ? t('members.lastSent', { date: formatDate(lastSyncedAt), time: formatTime(lastSyncedAt) })
      : t('members.nothingSent');
  }

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('reports.warnings.title')}
      message={t('reports.warnings.message')}
      confirmLabel={t('reports.warnings.continue')}
      onConfirm={onContinue}
    >
      <View>
        {DEFECT_WARNINGS.filter(({ countName }) => warnings[countName] > 0).map(
          ({ preset, icon, countName }) => (
            <ListRow
              key={preset}
              icon={icon}
              tone="warning"
              title={t(`reports.warnings.${preset}`, { count: warnings[countName] })}
              onPress={() => openDefects(preset)}
            />
          ),
        )}
        {warnings.unsyncedColleagues.map((member) => (
          <ListRow
            key={member.id}
            icon="cloudSync"
            tone="warning"
            title={t('reports.warnings.colleague', { name: getMemberLabel(member) })}
            subtitle={formatLastSync(member)}
            onPress={openMembers}
          />
        ))}
      </View>
    </ConfirmationSheet>
  );
}

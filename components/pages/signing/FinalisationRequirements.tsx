import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useAnnouncement } from '@/components/common/useAnnouncement';
import { type ColorName, SIZES, SPACING } from '@/constants/theme';
import {
  getReportSyncStatus,
  isSigningComplete,
  listPendingSignatories,
} from '@/domain/signingStatus';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Report, Signatory } from '@/types/records';

interface Requirement {
  icon: IconName;
  text: string;
  color?: ColorName;
}

interface FinalisationRequirementsProps {
  report: Report;
  signatories: Signatory[];
  onShowSignatories(): void;
  onShowSync(): void;
}

/** Everything that Finalise still waits for. A tap opens the details of the most urgent. */
export function FinalisationRequirements({
  report,
  signatories,
  onShowSignatories,
  onShowSync,
}: FinalisationRequirementsProps): ReactElement {
  const { t } = useTranslation();
  const tables = useProjectTables(report.projectId);
  const connectionStatus = useAppSelector(({ sync }) => sync.connectionStatus);
  const syncStatus = useAppSelector(({ sync }) =>
    getReportSyncStatus(tables, report, sync.changes),
  );
  const isComplete = isSigningComplete(signatories);

  function getSigningRequirement(): Requirement {
    if (isComplete) {
      return { icon: 'checkCircle', text: t('signing.finalise.signed'), color: 'success' };
    }
    const names = listPendingSignatories(signatories).map(({ name }) => name);
    const text =
      names.length > 0
        ? t('signing.finalise.awaitsSignatories', { count: names.length, names: names.join(', ') })
        : t('signing.finalise.awaitsSignature');
    return { icon: 'signature', text };
  }

  function findServerRequirement(): Requirement | null {
    if (syncStatus === 'refused') {
      return { icon: 'cloudError', text: t('signing.finalise.awaits.refused'), color: 'error' };
    }
    if (connectionStatus === 'online' || connectionStatus === 'connecting') {
      return syncStatus === 'pending'
        ? { icon: 'cloudSync', text: t('signing.finalise.awaits.sync') }
        : null;
    }
    const cause =
      connectionStatus === 'offline' && syncStatus === 'pending' ? 'offlineSync' : connectionStatus;
    return { icon: 'cloudOff', text: t(`signing.finalise.awaits.${cause}`), color: 'warningText' };
  }

  const signingRequirement = getSigningRequirement();
  const serverRequirement = findServerRequirement();
  const isSyncMostUrgent = syncStatus === 'refused' || (isComplete && serverRequirement !== null);
  useAnnouncement(signingRequirement.text);

  return (
    <Touchable
      onPress={() => (isSyncMostUrgent ? onShowSync() : onShowSignatories())}
      style={styles.container}
    >
      <View style={styles.lines}>
        <RequirementLine {...signingRequirement} />
        {serverRequirement && <RequirementLine {...serverRequirement} />}
      </View>
      <Icon name="chevronRight" size={20} color="secondaryText" />
    </Touchable>
  );
}

function RequirementLine({ icon, text, color = 'secondaryText' }: Requirement): ReactElement {
  return (
    <View style={styles.line}>
      <Icon name={icon} size={20} color={color} />
      <Text color={color} numberOfLines={2} style={styles.text}>
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  container: {
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.xs,
    marginTop: -SPACING.xs,
  },
  lines: { flex: 1, gap: SPACING.xs },
  line: { flexDirection: 'row', gap: SPACING.sm },
  text: { flex: 1 },
});

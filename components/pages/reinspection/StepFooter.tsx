import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { SPACING } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';
import type { BlockingUpdate } from '@/domain/reinspectionUpdates';
import { useIsReadOnly } from '@/services/redux/hooks';

import { ResultButtons } from './ResultButtons';
import { StepPager } from './StepPager';
import { UpdateBanner } from './UpdateBanner';
import type { ReinspectionProps } from './useReinspection';

interface StepFooterProps extends ReinspectionProps {
  details: DefectDetails;
  update: BlockingUpdate | null;
  onAcknowledge(): void;
  onReject(): void;
}

/** The banner appears at the top, so that no button moves under the thumb. */
export function StepFooter({
  reinspection,
  details,
  update,
  onAcknowledge,
  onReject,
}: StepFooterProps): ReactElement {
  const { defect } = details;
  const isReadOnly = useIsReadOnly(defect.projectId);

  return (
    <View style={styles.footer}>
      {update && <UpdateBanner update={update} defect={defect} onAcknowledge={onAcknowledge} />}
      {!reinspection.isSingleDefect && <StepPager reinspection={reinspection} defect={defect} />}
      <View style={styles.buttons}>
        {isReadOnly ? (
          <ReadOnlyNotice />
        ) : (
          <ResultButtons
            isDisabled={reinspection.isBusy || update !== null}
            onReject={onReject}
            onAccept={() => reinspection.saveResult(details, { status: 'compliant', note: '' })}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: SPACING.md },
  buttons: { flexDirection: 'row', gap: SPACING.sm },
});

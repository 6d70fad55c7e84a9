import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { SPACING } from '@/constants/theme';
import { formatDefectNumber } from '@/domain/defects';

import type { MarkerMove } from './useMarkerMove';
import { FloatingPanel } from '../canvas/FloatingPanel';
import { PanelMessage } from '../canvas/PanelMessage';

export function MovePanel({ move }: { move: MarkerMove }): ReactElement {
  const { t } = useTranslation();
  return (
    <FloatingPanel position={move.isDragging ? null : move.position} hasGrip>
      <PanelMessage
        icon="arrowMove"
        title={t('planViewer.move.title', { number: formatDefectNumber(move.defect) })}
        message={t(move.position ? 'planViewer.move.dragMessage' : 'planViewer.move.tapMessage')}
      />
      <View style={styles.buttons}>
        <Button label={t('common.cancel')} variant="secondary" onPress={move.endMove} />
        <Button
          label={t('planViewer.move.confirm')}
          isExpanded
          isDisabled={!move.hasMoved}
          isLoading={move.isSaving}
          onPress={move.saveMove}
        />
      </View>
      <DiscardGuard hasUnsavedChanges={move.hasMoved} />
    </FloatingPanel>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', gap: SPACING.sm, paddingBottom: 10 },
});

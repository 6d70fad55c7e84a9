import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip } from '@/components/common/Chip';
import { SPACING } from '@/constants/theme';

import { PanelCard } from './PanelCard';
import {
  isPhotoFailureSimulated,
  type PhotoFailure,
  setPhotoFailureSimulated,
} from '../adapters/photoFailures';

function FailureChip({ failure, label }: { failure: PhotoFailure; label: string }): ReactElement {
  const [isSimulated, setIsSimulated] = useState(() => isPhotoFailureSimulated(failure));

  function toggleFailure(): void {
    setPhotoFailureSimulated(failure, !isSimulated);
    setIsSimulated(!isSimulated);
  }

  return <Chip label={label} isSelected={isSimulated} onPress={toggleFailure} />;
}

export function PhotoFailuresCard(): ReactElement {
  return (
    <PanelCard title="Camera and library">
      <View style={styles.chips}>
        <FailureChip failure="cameraDenied" label="Camera denied" />
        <FailureChip failure="libraryDenied" label="Library denied" />
        <FailureChip failure="cameraFailed" label="Camera fails" />
      </View>
    </PanelCard>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
});

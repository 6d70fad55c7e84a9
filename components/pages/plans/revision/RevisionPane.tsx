import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AnnotatedPlan, type AnnotatedPlanProps } from '../AnnotatedPlan';

interface RevisionPaneProps extends AnnotatedPlanProps {
  /** A hidden pane stays mounted, so that it can show at once. */
  isVisible: boolean;
}

export function RevisionPane({ isVisible, ...planProps }: RevisionPaneProps): ReactElement {
  return (
    // A view that is flattened only while visible would re-parent its native children.
    <View
      collapsable={false}
      aria-hidden={!isVisible}
      style={[StyleSheet.absoluteFill, !isVisible && styles.hidden]}
    >
      <AnnotatedPlan {...planProps} />
    </View>
  );
}

const styles = StyleSheet.create({
  hidden: { pointerEvents: 'none', opacity: 0 },
});

import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { MAX_FONT_SCALE, SPACING } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';
import type { PlanPage } from '@/domain/plans';
import { clampValue } from '@/domain/viewTransform';

import { ReferenceMark } from './ReferenceMark';
import { PageExtract } from '../PageExtract';

const EXTRACT_SIZE = 88;

interface AlignmentPanelProps extends PropsWithChildren {
  pointNumber: number;
  /** Where the point is on the previous revision, while it is being marked on the new one. */
  previousPoint: { plan: PlanPage; position: Point } | undefined;
  isMarked: boolean;
  isTooClose: boolean;
}

/** The instruction of an alignment step, above the button in `children`. */
export function AlignmentPanel({
  pointNumber,
  previousPoint,
  isMarked,
  isTooClose,
  children,
}: AlignmentPanelProps): ReactElement {
  const { t } = useTranslation();
  const { fontScale } = useWindowDimensions();
  // A height that followed the text would resize the plan, which resets its zoom.
  const height = EXTRACT_SIZE * clampValue(fontScale, [1, MAX_FONT_SCALE]);

  function getHint(): string {
    if (isMarked) return t('planRevisions.alignment.hint.adjust');
    if (previousPoint) return t('planRevisions.alignment.hint.same');
    return t(`planRevisions.alignment.hint.${pointNumber === 1 ? 'first' : 'second'}`);
  }

  return (
    <View style={styles.content}>
      <View style={[styles.row, { height }]}>
        {previousPoint && (
          <PageExtract {...previousPoint} width={EXTRACT_SIZE} height={EXTRACT_SIZE}>
            <ReferenceMark number={pointNumber} />
          </PageExtract>
        )}
        <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.texts}>
          <Text role="heading" variant="heading">
            {t(`planRevisions.alignment.${previousPoint ? 'nextPoint' : 'previousPoint'}`, {
              number: pointNumber,
            })}
          </Text>
          {isTooClose ? (
            <Text role="alert" color="error">
              {t('planRevisions.alignment.tooClose')}
            </Text>
          ) : (
            <Text color="secondaryText">{getHint()}</Text>
          )}
        </ScrollView>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  content: { flex: 1, gap: SPACING.md },
  row: { flexDirection: 'row', gap: SPACING.md },
  texts: { flexGrow: 1, justifyContent: 'center', gap: 2 },
});

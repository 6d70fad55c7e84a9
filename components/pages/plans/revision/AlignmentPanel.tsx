import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';
import type { PlanPage } from '@/domain/plans';

import { ReferenceMark } from './ReferenceMark';
import { FloatingPanel } from '../canvas/FloatingPanel';
import { PageExtract } from '../PageExtract';

const EXTRACT_SIZE = 96;

interface AlignmentPanelProps extends PropsWithChildren {
  pointNumber: number;
  /** Where the point is on the previous revision, while it is being marked on the new one. */
  reminder: { plan: PlanPage; position: Point } | undefined;
  isMarked: boolean;
  isTooClose: boolean;
}

/** The instruction of an alignment step, above the button in `children`. */
export function AlignmentPanel({
  pointNumber,
  reminder,
  isMarked,
  isTooClose,
  children,
}: AlignmentPanelProps): ReactElement {
  const { t } = useTranslation();

  function getHint(): string {
    if (isMarked) return t('planRevisions.alignment.hint.adjust');
    if (reminder) return t('planRevisions.alignment.hint.same');
    return t(`planRevisions.alignment.hint.${pointNumber === 1 ? 'first' : 'second'}`);
  }

  return (
    <FloatingPanel>
      <View style={styles.content}>
        <View style={styles.row}>
          {reminder && (
            <PageExtract {...reminder} width={EXTRACT_SIZE} height={EXTRACT_SIZE}>
              <ReferenceMark number={pointNumber} />
            </PageExtract>
          )}
          <View style={styles.texts}>
            <Text role="heading" variant="heading">
              {t(`planRevisions.alignment.${reminder ? 'nextPoint' : 'previousPoint'}`, {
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
          </View>
        </View>
        {children}
      </View>
    </FloatingPanel>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACING.md, paddingVertical: 10 },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md },
  texts: { flex: 1, gap: 2 },
});

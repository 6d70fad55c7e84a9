import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { IconButton } from '@/components/common/IconButton';
import { SPACING } from '@/constants/theme';
import { type Draft, isWaitingForScale } from '@/domain/annotationDrafts';

import { DraftButtons } from './DraftButtons';
import { DraftMessage } from './DraftMessage';
import type { PlanTools } from './usePlanTools';
import { FloatingPanel } from '../canvas/FloatingPanel';

const VERTICAL_PADDING = 10;

interface ToolPanelProps {
  tools: PlanTools;
  draft: Draft;
}

export function ToolPanel({ tools, draft }: ToolPanelProps): ReactElement {
  const { t } = useTranslation();
  const { plan, draftResult, openTool, closeTool } = tools;
  const selectedPosition = draft.positions[draft.selectedIndex];

  return (
    <FloatingPanel position={draft.isDragging ? null : selectedPosition} hasGrip>
      {draft.conflict && (
        <View style={styles.banner}>
          <Banner
            tone="warning"
            icon="arrowSync"
            message={t(`planTools.conflicts.${draft.conflict}`, { revision: plan.revision })}
          />
        </View>
      )}
      <View style={styles.header}>
        <View style={styles.message}>
          <DraftMessage draft={draft} result={draftResult} plan={plan} />
        </View>
        <IconButton icon="close" label={t('planTools.closeTool')} onPress={closeTool} />
      </View>
      {isWaitingForScale(draft, plan) && (
        <View style={styles.buttons}>
          <Button
            label={t('planTools.scaleRequired.action')}
            isExpanded
            onPress={() => openTool('scale')}
          />
        </View>
      )}
      {draftResult.error !== 'incomplete' && (
        <View style={styles.buttons}>
          <DraftButtons tools={tools} draft={draft} />
        </View>
      )}
    </FloatingPanel>
  );
}

const styles = StyleSheet.create({
  banner: { paddingTop: VERTICAL_PADDING },
  header: { flexDirection: 'row', alignItems: 'center', marginRight: -SPACING.sm },
  message: { flex: 1 },
  buttons: { flexDirection: 'row', gap: SPACING.sm, paddingBottom: VERTICAL_PADDING },
});

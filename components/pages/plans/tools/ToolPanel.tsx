import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { IconButton } from '@/components/common/IconButton';
import { SPACING } from '@/constants/theme';
import { type Draft, isWaitingForScale } from '@/domain/annotationDrafts';

import { DraftButtons } from './DraftButtons';
import { DraftMessage } from './DraftMessage';
import { TOOL_ICONS } from './toolIcons';
import type { PlanTools } from './usePlanTools';
import { FloatingPanel } from '../canvas/FloatingPanel';
import { PanelMessage } from '../canvas/PanelMessage';

export function ToolPanel({ tools, draft }: { tools: PlanTools; draft: Draft }): ReactElement {
  const { t } = useTranslation();
  const { plan, draftResult, openTool, closeTool } = tools;

  if (isWaitingForScale(draft, plan)) {
    const label = t('planTools.scaleRequired.action');
    return (
      <PanelFrame
        buttons={<Button label={label} isExpanded onPress={() => openTool('scale')} />}
        onClose={closeTool}
      >
        <PanelMessage
          icon={TOOL_ICONS.scale}
          tone="warning"
          title={t('planTools.scaleRequired.title')}
          message={t('planTools.scaleRequired.message')}
        />
      </PanelFrame>
    );
  }
  return (
    <PanelFrame
      buttons={draftResult.error !== 'incomplete' && <DraftButtons tools={tools} draft={draft} />}
      onClose={closeTool}
    >
      <DraftMessage
        draft={draft}
        result={draftResult}
        scaleMetresPerUnit={plan.scaleMetresPerUnit}
      />
    </PanelFrame>
  );
}

interface PanelFrameProps {
  children: ReactNode;
  buttons: ReactNode;
  onClose(): void;
}

function PanelFrame({ children, buttons, onClose }: PanelFrameProps): ReactElement {
  const { t } = useTranslation();
  return (
    <FloatingPanel>
      <View style={styles.header}>
        <View style={styles.message}>{children}</View>
        <IconButton icon="close" label={t('planTools.closeTool')} onPress={onClose} />
      </View>
      {buttons && <View style={styles.buttons}>{buttons}</View>}
    </FloatingPanel>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', marginRight: -SPACING.sm },
  message: { flex: 1 },
  buttons: { flexDirection: 'row', gap: SPACING.sm, paddingBottom: 10 },
});

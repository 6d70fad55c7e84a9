import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { IconButton } from '@/components/common/IconButton';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, OPACITY, RADII, SHADOWS, SIZES, SPACING } from '@/constants/theme';
import { isToolDisabled, type Tool } from '@/domain/annotationDrafts';

import { TOOL_ICONS } from './toolIcons';
import type { PlanTools } from './usePlanTools';

const TOOLS: Tool[] = ['scale', 'distance', 'area', 'text', 'arrow'];
const GROUP_PADDING = 2;

export function Toolbar({ tools }: { tools: PlanTools }): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.column}>
      <View role="toolbar" aria-label={t('planTools.toolbar')} style={styles.group}>
        {TOOLS.map((tool) => (
          <ToolButton key={tool} tool={tool} tools={tools} />
        ))}
      </View>
      {tools.canUndo && (
        <View style={styles.group}>
          <IconButton
            icon="arrowUndo"
            color="primary"
            label={t('planTools.undo')}
            onPress={tools.undoLastChange}
          />
        </View>
      )}
    </View>
  );
}

function ToolButton({ tool, tools }: { tool: Tool; tools: PlanTools }): ReactElement {
  const { t } = useTranslation();
  const { plan, draft, openTool, closeTool } = tools;
  const name = t(`planTools.tools.${tool}`);
  const isSelected = draft?.tool === tool && !draft.source;
  // A disabled tool still opens: its panel gives the reason and leads to the scale.
  const isDisabled = isToolDisabled(tool, plan);

  return (
    <Touchable
      aria-label={isDisabled ? t('planTools.scaleRequired.toolLabel', { name }) : name}
      aria-selected={isSelected}
      onPress={() => (isSelected ? closeTool() : openTool(tool))}
      style={[styles.button, isSelected ? styles.selected : isDisabled && styles.disabled]}
    >
      <Icon name={TOOL_ICONS[tool]} color={isSelected ? 'inverseText' : 'primary'} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  column: { position: 'absolute', top: SPACING.md, right: SPACING.md, gap: SPACING.sm },
  group: {
    ...SHADOWS.floating,
    padding: GROUP_PADDING,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
  button: {
    width: SIZES.touchTarget,
    height: SIZES.touchTarget,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.card - GROUP_PADDING,
  },
  selected: { backgroundColor: COLORS.primary },
  disabled: { opacity: OPACITY.disabled },
});

import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import {
  canAddPoint,
  type Draft,
  type DraftResult,
  isWaitingForScale,
} from '@/domain/annotationDrafts';
import { formatScale } from '@/domain/planScale';
import type { Plan } from '@/types/records';

import { TOOL_ICONS } from './toolIcons';
import { PanelMessage } from '../canvas/PanelMessage';

interface DraftMessageProps {
  draft: Draft;
  result: DraftResult;
  plan: Plan;
}

function getHint(draft: Draft, { error }: DraftResult, t: TFunction): string {
  const { tool, positions, source } = draft;
  if (positions.length === 0) return t(`planTools.hints.first.${tool}`);
  if (tool === 'text') return t('planTools.hints.adjustText');
  if (error === 'incomplete') return t(`planTools.hints.next.${tool}`);
  if (tool !== 'area') return t('planTools.hints.adjustLine');
  if (!canAddPoint(draft)) return t('planTools.hints.maxCorners', { max: positions.length });
  return t(source ? 'planTools.hints.adjustSavedArea' : 'planTools.hints.adjustNewArea');
}

/** The draft's live value and the next step, or the reason why it cannot be saved. */
export function DraftMessage({ draft, result, plan }: DraftMessageProps): ReactElement {
  const { t } = useTranslation();
  const { tool } = draft;
  const { error, measure } = result;
  const { scaleMetresPerUnit } = plan;

  if (isWaitingForScale(draft, plan)) {
    return (
      <PanelMessage
        icon={TOOL_ICONS.scale}
        tone="warning"
        title={t('planTools.scaleRequired.title')}
        message={t('planTools.scaleRequired.message')}
      />
    );
  }
  if (error && error !== 'incomplete') {
    return (
      <PanelMessage
        icon="warning"
        tone="error"
        title={t(`planTools.errors.${error}.title`)}
        message={t(`planTools.errors.${error}.message`)}
      />
    );
  }

  const name =
    tool === 'scale' && scaleMetresPerUnit !== null
      ? t('planTools.scale.current', { scale: formatScale(scaleMetresPerUnit) })
      : t(`planTools.tools.${tool}`);
  return (
    <PanelMessage
      icon={TOOL_ICONS[tool]}
      title={measure ?? name}
      titleVariant={measure ? 'title' : 'label'}
      message={getHint(draft, result, t)}
    />
  );
}

import type { IconName } from '@/components/common/Icon';
import type { Tool } from '@/domain/annotationDrafts';

export const TOOL_ICONS: Record<Tool, IconName> = {
  scale: 'arrowAutofitWidth',
  distance: 'ruler',
  area: 'pentagon',
  text: 'text',
  arrow: 'arrowUpRight',
};

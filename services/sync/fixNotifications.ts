import type { InboxItem } from '@/domain/inboxItems';
import { getDefectTitle, getLocationLabel } from '@/domain/labels';
import { i18n } from '@/locales';
import type { LocalNotification } from '@/services/adapters/notificationPresenter';
import type { Language } from '@/types/records';
import { groupBy } from '@/utils/collections';
import { joinParts } from '@/utils/text';

const MAX_LISTED_COUNT = 3;

function describeDefect({ defect }: InboxItem): string {
  const title = getDefectTitle(defect, i18n.language as Language);
  return i18n.t('notifications.system.defect', { number: defect.number, title });
}

function describeLocation({ unit, room }: InboxItem): string {
  return getLocationLabel(unit, room, i18n.language as Language);
}

function buildSingleNotification(item: InboxItem, userId: string): LocalNotification {
  const { kind, note, projectId, defectId } = item.event;
  const lines = [describeDefect(item), joinParts([describeLocation(item), item.projectName])];
  if (note) lines.push(i18n.t('defects.quote', { text: note }));
  return {
    title: joinParts([i18n.t(`notifications.kinds.${kind}`), item.company]),
    body: lines.join('\n'),
    target: { userId, defect: { projectId, defectId } },
  };
}

function buildGroupNotification(items: InboxItem[], userId: string): LocalNotification {
  const itemsByKind = groupBy(items, ({ event }) => event.kind);
  const counts = (['fix_reported', 'disputed'] as const).map((kind) => {
    const count = itemsByKind.get(kind)?.length ?? 0;
    return count > 0 && i18n.t(`notifications.system.counts.${kind}`, { count });
  });
  const lines = [
    [...new Set(items.map(({ company }) => company))].join(', '),
    ...items
      .slice(0, MAX_LISTED_COUNT)
      .map((item) => joinParts([describeDefect(item), describeLocation(item)])),
  ];
  const unlistedCount = items.length - MAX_LISTED_COUNT;
  if (unlistedCount > 0) lines.push(i18n.t('notifications.system.more', { count: unlistedCount }));
  return { title: joinParts(counts), body: lines.join('\n'), target: { userId } };
}

/** Returns one notification for all of `items`, in the app's language. */
export function buildFixNotification(items: InboxItem[], userId: string): LocalNotification {
  const [item] = items;
  return item && items.length === 1
    ? buildSingleNotification(item, userId)
    : buildGroupNotification(items, userId);
}

import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from './LinkButton';

const PAGE_SIZE = 20;

interface PagedListProps<Item> {
  items: Item[];
  initialCount?: number;
  /** Returns an element with a `key`. */
  renderItem(item: Item, index: number): ReactElement;
}

/** Adds a page of `items` on request, for a long list inside a scroll view or a sheet. */
export function PagedList<Item>({
  items,
  initialCount = PAGE_SIZE,
  renderItem,
}: PagedListProps<Item>): ReactElement {
  const { t } = useTranslation();
  const [visibleCount, setVisibleCount] = useState(initialCount);
  const hiddenCount = items.length - visibleCount;

  return (
    <>
      {items.slice(0, visibleCount).map(renderItem)}
      {hiddenCount > 0 && (
        <LinkButton
          icon="chevronDown"
          label={t('common.showMore', { hiddenCount })}
          onPress={() => setVisibleCount(visibleCount + PAGE_SIZE)}
        />
      )}
    </>
  );
}

import {
  type ComponentType,
  Fragment,
  type PropsWithChildren,
  type ReactElement,
  useState,
} from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from './LinkButton';

const PAGE_SIZE = 20;

interface PagedListProps<Item> {
  items: Item[];
  initialCount?: number;
  /** The first page extends to this item, so that the current choice shows. */
  selectedIndex?: number;
  /** Wraps the shown items, and not the button. */
  Container?: ComponentType<PropsWithChildren>;
  /** Returns an element with a `key`. */
  renderItem(item: Item, index: number): ReactElement;
}

/** Adds a page of `items` on request, for a long list inside a scroll view or a sheet. */
export function PagedList<Item>({
  items,
  initialCount = PAGE_SIZE,
  selectedIndex = -1,
  Container = Fragment,
  renderItem,
}: PagedListProps<Item>): ReactElement {
  const { t } = useTranslation();
  const [visibleCount, setVisibleCount] = useState(Math.max(initialCount, selectedIndex + 1));
  const hiddenCount = items.length - visibleCount;

  return (
    <>
      <Container>{items.slice(0, visibleCount).map(renderItem)}</Container>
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

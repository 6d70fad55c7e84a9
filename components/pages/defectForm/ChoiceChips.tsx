import { type PropsWithChildren, type ReactElement, useEffect, useRef } from 'react';
import type { ScrollView } from 'react-native';

import { Chip, ChipRow } from '@/components/common/Chip';

// Leaves the end of the previous chip in view, which shows that the row scrolls.
const REVEAL_MARGIN = 64;

interface ChoiceChipsProps<Item> extends PropsWithChildren {
  /** Read by screen readers. */
  label: string;
  items: Item[];
  selectedKey: string | undefined;
  getKey(item: Item): string;
  getLabel(item: Item): string;
  onSelect(item: Item): void;
}

function revealChip(row: ScrollView | null, offset = 0): void {
  row?.scrollTo({ x: Math.max(0, offset - REVEAL_MARGIN), animated: false });
}

/** A row of exclusive choices that scrolls to one selected elsewhere. `children` follow them. */
export function ChoiceChips<Item>({
  label,
  items,
  selectedKey,
  getKey,
  getLabel,
  onSelect,
  children,
}: ChoiceChipsProps<Item>): ReactElement {
  const rowRef = useRef<ScrollView>(null);
  const offsetsRef = useRef(new Map<string, number>());
  const pressedKeyRef = useRef<string>(undefined);

  useEffect(() => {
    // A pressed chip stays under the finger, where a second tap would otherwise hit its neighbour.
    if (selectedKey && selectedKey !== pressedKeyRef.current) {
      revealChip(rowRef.current, offsetsRef.current.get(selectedKey));
    }
    pressedKeyRef.current = undefined;
  }, [selectedKey]);

  return (
    <ChipRow ref={rowRef} role="radiogroup" accessibilityLabel={label}>
      {items.map((item) => {
        const key = getKey(item);
        return (
          <Chip
            key={key}
            label={getLabel(item)}
            isTruncated
            selectionRole="radio"
            isSelected={key === selectedKey}
            onLayout={({ nativeEvent: { layout } }) => {
              offsetsRef.current.set(key, layout.x);
              if (key === selectedKey) revealChip(rowRef.current, layout.x);
            }}
            onPress={() => {
              pressedKeyRef.current = key;
              onSelect(item);
            }}
          />
        );
      })}
      {children}
    </ChipRow>
  );
}

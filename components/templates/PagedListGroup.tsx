import { useState, type ReactElement } from 'react';
import { Button, ListGroup } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';

interface PagedListGroupProps<Item> {
  /** Distinguishes the "Show more" buttons of one screen for screen readers. */
  label: string;
  items: Item[];
  /** How many items are shown at first. */
  initialCount?: number;
  /** Must return an element with a key. */
  renderItem(item: Item): ReactElement;
}

const PAGE_SIZE = 50;

/** Bounds the number of mounted rows inside a scroll view, where a list cannot be virtualized. */
export function PagedListGroup<Item>({
  label,
  items,
  initialCount = PAGE_SIZE,
  renderItem,
}: PagedListGroupProps<Item>): ReactElement {
  const { t, formatNumber } = useLocalizer();
  const [visibleCount, setVisibleCount] = useState(initialCount);
  const hiddenCount = items.length - visibleCount;
  const showMoreLabel = t('templates.showMore', { amount: formatNumber(hiddenCount) });

  return (
    <ListGroup>
      {items.slice(0, visibleCount).map(renderItem)}
      {hiddenCount > 0 && (
        <Button
          label={showMoreLabel}
          accessibilityLabel={`${showMoreLabel}: ${label}`}
          icon="expand-more"
          variant="text"
          onPress={() => setVisibleCount(visibleCount + PAGE_SIZE)}
        />
      )}
    </ListGroup>
  );
}

import { FlashList } from '@shopify/flash-list';
import { useCallback, useEffect, useState, type ReactNode } from 'react';
import { ContentColumn } from './Screen';

/** More than FlashList mounts for a phone's screen and its draw distance. */
const INITIAL_CARD_COUNT = 10;

interface CardListProps<Item> {
  items: Item[];
  getKey: (item: Item) => string;
  /** A new function re-renders every row. */
  renderCard: (item: Item) => ReactNode;
  header: ReactNode;
  footer: ReactNode;
  onEndReached?: () => void;
}

/** Releases the first items one commit at a time, because FlashList mounts its whole first screen in one task. */
function useIncrementalItems<Item>(items: Item[]): Item[] {
  const [limit, setLimit] = useState(1);
  const itemCount = items.length;
  useEffect(() => {
    if (itemCount === 0 || limit === Infinity) return;
    const nextLimit = limit + 1 < Math.min(itemCount, INITIAL_CARD_COUNT) ? limit + 1 : Infinity;
    const timer = setTimeout(() => setLimit(nextLimit), 0);
    return () => clearTimeout(timer);
  }, [itemCount, limit]);
  return limit < itemCount ? items.slice(0, limit) : items;
}

export function CardList<Item>({
  items,
  getKey,
  renderCard,
  header,
  footer,
  onEndReached,
}: CardListProps<Item>) {
  const mountedItems = useIncrementalItems(items);
  const isComplete = mountedItems === items;
  const renderItem = useCallback(
    ({ item }: { item: Item }) => <ContentColumn>{renderCard(item)}</ContentColumn>,
    [renderCard],
  );
  return (
    <FlashList
      data={mountedItems}
      keyExtractor={getKey}
      renderItem={renderItem}
      ListHeaderComponent={<ContentColumn>{header}</ContentColumn>}
      ListFooterComponent={<ContentColumn>{isComplete && footer}</ContentColumn>}
      onEndReached={isComplete ? onEndReached : undefined}
      onEndReachedThreshold={2}
      // By default FlashList would keep a new first item scrolled out of view.
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      automaticallyAdjustKeyboardInsets
    />
  );
}

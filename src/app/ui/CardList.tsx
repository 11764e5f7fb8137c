import { FlashList } from '@shopify/flash-list';
import { useCallback, type ReactNode } from 'react';
import { ContentColumn } from './Screen';

interface CardListProps<Item> {
  items: Item[];
  getKey: (item: Item) => string;
  /** A new function re-renders every row. */
  renderCard: (item: Item) => ReactNode;
  header: ReactNode;
  footer: ReactNode;
  onEndReached?: () => void;
}

export function CardList<Item>({
  items,
  getKey,
  renderCard,
  header,
  footer,
  onEndReached,
}: CardListProps<Item>) {
  const renderItem = useCallback(
    ({ item }: { item: Item }) => <ContentColumn>{renderCard(item)}</ContentColumn>,
    [renderCard],
  );
  return (
    <FlashList
      data={items}
      keyExtractor={getKey}
      renderItem={renderItem}
      ListHeaderComponent={<ContentColumn>{header}</ContentColumn>}
      ListFooterComponent={<ContentColumn>{footer}</ContentColumn>}
      onEndReached={onEndReached}
      onEndReachedThreshold={2}
      // By default FlashList would keep a new first item scrolled out of view.
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      automaticallyAdjustKeyboardInsets
    />
  );
}

import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useApp } from '../../appContext';
import { NO_FILTER, type SavedBook } from '../../storage/savedBookList';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { CardList } from '../../ui/CardList';
import { EmptyState } from '../../ui/EmptyState';
import { FindBookButton } from '../../ui/FindBookButton';
import { Heading } from '../../ui/Heading';
import { Screen } from '../../ui/Screen';
import { SearchField } from '../../ui/SearchField';
import { MIN_TOUCH_TARGET } from '../../ui/tokens';
import { ShareButton } from '../share/ShareButton';
import { SavedBookCard } from './SavedBookCard';
import { StatusFilter } from './StatusFilter';
import { useListFilter } from './useListFilter';

function renderCard(savedBook: SavedBook) {
  return <SavedBookCard savedBook={savedBook} />;
}

export function ReadingListScreen() {
  const { external, queries } = useApp();
  const [filter, setFilter] = useListFilter();
  const { data: hasSavedBooks } = useQuery({ ...queries.savedBookCount, select: (count) => count > 0 });
  const { data, hasNextPage, fetchNextPage } = useInfiniteQuery(queries.listSavedBooks(filter));
  const savedBooks = useMemo(() => data?.pages.flatMap((page) => page.savedBooks), [data]);
  const loadNextPage = () => {
    if (hasNextPage) void fetchNextPage({ cancelRefetch: false });
  };
  return (
    <Screen>
      <CardList
        items={savedBooks ?? []}
        getKey={(savedBook) => savedBook.book.id}
        renderCard={renderCard}
        onEndReached={loadNextPage}
        header={
          <>
            <View style={styles.titleRow}>
              <Heading level={1} style={styles.title}>
                {strings.tabs.readingList}
              </Heading>
              {Boolean(savedBooks?.length) && (
                <ShareButton onPress={() => external.shareReadingList(filter)} />
              )}
            </View>
            {hasSavedBooks && (
              <SearchField
                label={strings.readingList.search}
                value={filter.searchQuery}
                onChange={(searchQuery) => setFilter({ ...filter, searchQuery })}
              />
            )}
            {hasSavedBooks && (
              <StatusFilter value={filter.status} onChange={(status) => setFilter({ ...filter, status })} />
            )}
          </>
        }
        footer={
          <>
            {hasSavedBooks === false && (
              <EmptyState
                icon="bookmark"
                title={strings.readingList.emptyTitle}
                body={strings.readingList.emptyBody}
              >
                <FindBookButton />
              </EmptyState>
            )}
            {hasSavedBooks && savedBooks?.length === 0 && (
              <EmptyState
                icon="search"
                title={strings.readingList.noMatchesTitle}
                body={strings.readingList.noMatchesBody}
              >
                <Button
                  mode="tonal"
                  label={strings.readingList.showAll}
                  onPress={() => setFilter(NO_FILTER)}
                />
              </EmptyState>
            )}
          </>
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  titleRow: { flexDirection: 'row', alignItems: 'center', minHeight: MIN_TOUCH_TARGET },
  title: { flex: 1 },
});

import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { useMemo, useState } from 'react';
import { useApp } from '../../appContext';
import type { ReadingStatus } from '../../storage/savedBooks';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { CardList } from '../../ui/CardList';
import { EmptyState } from '../../ui/EmptyState';
import { FindBookButton } from '../../ui/FindBookButton';
import { Heading } from '../../ui/Heading';
import { Screen } from '../../ui/Screen';
import { SearchField } from '../../ui/SearchField';
import { SavedBookCard } from './SavedBookCard';
import { StatusFilter } from './StatusFilter';

export function ReadingListScreen() {
  const { queries } = useApp();
  const [status, setStatus] = useState<ReadingStatus | null>(null);
  const [searchQuery, setSearchQuery] = useState('');
  const { data: hasSavedBooks } = useQuery({ ...queries.savedBookCount, select: (count) => count > 0 });
  const { data, hasNextPage, fetchNextPage } = useInfiniteQuery(
    queries.listSavedBooks({ status, searchQuery }),
  );
  const savedBooks = useMemo(() => data?.pages.flat(), [data]);
  const loadNextPage = () => {
    if (hasNextPage) void fetchNextPage({ cancelRefetch: false });
  };
  const resetFilters = () => {
    setStatus(null);
    setSearchQuery('');
  };
  return (
    <Screen>
      <CardList
        items={savedBooks ?? []}
        getKey={(savedBook) => savedBook.book.id}
        renderCard={(savedBook) => <SavedBookCard savedBook={savedBook} />}
        onEndReached={loadNextPage}
        header={
          <>
            <Heading level={1}>{strings.tabs.readingList}</Heading>
            {hasSavedBooks && (
              <SearchField label={strings.readingList.search} value={searchQuery} onChange={setSearchQuery} />
            )}
            {hasSavedBooks && <StatusFilter value={status} onChange={setStatus} />}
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
                <Button mode="tonal" label={strings.readingList.showAll} onPress={resetFilters} />
              </EmptyState>
            )}
          </>
        }
      />
    </Screen>
  );
}

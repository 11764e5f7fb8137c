import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useApp } from '../../appContext';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { CardList } from '../../ui/CardList';
import { DestructiveAction } from '../../ui/DestructiveAction';
import { EmptyState } from '../../ui/EmptyState';
import { FindBookButton } from '../../ui/FindBookButton';
import { Heading } from '../../ui/Heading';
import { Screen } from '../../ui/Screen';
import { HistoryCard } from './HistoryCard';

/** Every new or changed result reloads the list, so only the entries that the reader has reached are loaded. */
const PAGE_SIZE = 8;

function renderCard(result: QuizResult) {
  return <HistoryCard result={result} />;
}

function HistoryFooter({ isEmpty }: { isEmpty: boolean }) {
  const { clearHistory } = useApp().history;
  const { history } = strings;
  return isEmpty ? (
    <EmptyState icon="history" title={history.emptyTitle} body={history.emptyBody}>
      <FindBookButton />
    </EmptyState>
  ) : (
    <DestructiveAction
      label={history.clear}
      title={history.clearTitle}
      body={history.clearBody}
      confirmLabel={history.clearConfirm}
      onConfirm={clearHistory}
    />
  );
}

export function HistoryScreen() {
  const [limit, setLimit] = useState(PAGE_SIZE);
  const { data: results } = useQuery(useApp().queries.listHistory(limit));
  const loadNextPage = () => {
    if (results?.length === limit) setLimit(limit + PAGE_SIZE);
  };
  return (
    <Screen>
      <CardList
        items={results ?? []}
        getKey={(result) => result.id}
        renderCard={renderCard}
        onEndReached={loadNextPage}
        header={<Heading level={1}>{strings.tabs.history}</Heading>}
        footer={results && <HistoryFooter isEmpty={results.length === 0} />}
      />
    </Screen>
  );
}

import { useQuery } from '@tanstack/react-query';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { CardList } from '../../ui/CardList';
import { DestructiveAction } from '../../ui/DestructiveAction';
import { EmptyState } from '../../ui/EmptyState';
import { FindBookButton } from '../../ui/FindBookButton';
import { Heading } from '../../ui/Heading';
import { Screen } from '../../ui/Screen';
import { HistoryCard } from './HistoryCard';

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
  const { data: results } = useQuery(useApp().queries.history);
  return (
    <Screen>
      <CardList
        items={results ?? []}
        getKey={(result) => result.id}
        renderCard={(result) => <HistoryCard result={result} />}
        header={<Heading level={1}>{strings.tabs.history}</Heading>}
        footer={results && <HistoryFooter isEmpty={results.length === 0} />}
      />
    </Screen>
  );
}

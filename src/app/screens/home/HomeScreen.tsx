import { useQuery } from '@tanstack/react-query';
import { RefreshControl } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { LinkRow, RowGroup } from '../../ui/ListRow';
import { Screen, ScrollContent } from '../../ui/Screen';
import { HomeHeader } from './HomeHeader';
import { LastResultCard } from './LastResultCard';
import { QuizInvitation } from './QuizInvitation';

export function HomeScreen() {
  const { colors } = useTheme();
  const { launch, navigation, queries } = useApp();
  const isRefreshing = useStore(launch.store, (state) => state.isRefreshing);
  const { data: savedBookCount } = useQuery(queries.savedBookCount);
  const { data: lastResult } = useQuery(queries.lastResult);
  return (
    <Screen>
      <ScrollContent
        refreshControl={
          <RefreshControl
            refreshing={isRefreshing}
            onRefresh={launch.refreshCatalog}
            tintColor={colors.primary}
            colors={[colors.primary]}
            progressBackgroundColor={colors.surface}
          />
        }
      >
        <HomeHeader />
        <QuizInvitation />
        {lastResult && lastResult.picks.length > 0 && <LastResultCard result={lastResult} />}
        <RowGroup>
          <LinkRow
            icon="readingList"
            title={strings.tabs.readingList}
            description={savedBookCount === undefined ? ' ' : strings.home.formatSavedCount(savedBookCount)}
            onPress={() => navigation.selectTab('readingList')}
          />
          <LinkRow
            icon="history"
            title={strings.history.hint}
            onPress={() => navigation.selectTab('history')}
          />
          <LinkRow
            icon="info"
            title={strings.about.title}
            onPress={() => navigation.openScreen({ name: 'about' })}
          />
        </RowGroup>
        <Button
          icon="refresh"
          label={isRefreshing ? strings.sync.refreshing : strings.sync.refresh}
          aria-busy={isRefreshing}
          onPress={launch.refreshCatalog}
        />
      </ScrollContent>
    </Screen>
  );
}

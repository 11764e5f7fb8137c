import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { RefreshControl } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { Deferred } from '../../ui/Deferred';
import { LinkRow, RowGroup } from '../../ui/ListRow';
import { Screen, ScrollContent } from '../../ui/Screen';
import { GuestModeRow } from '../guest/GuestModeRow';
import { CatalogPreloader } from './CatalogPreloader';
import { HomeHeader } from './HomeHeader';
import { LastResultCard } from './LastResultCard';
import { QuizInvitation } from './QuizInvitation';
import { TastesCard } from './TastesCard';

function ReadingListRow() {
  const { navigation, queries } = useApp();
  const { data: savedBookCount } = useQuery(queries.savedBookCount);
  return (
    <LinkRow
      icon="readingList"
      title={strings.tabs.readingList}
      description={savedBookCount === undefined ? ' ' : strings.home.formatSavedCount(savedBookCount)}
      onPress={() => navigation.selectTab('readingList')}
    />
  );
}

function RefreshButton() {
  const { launch } = useApp();
  const isRefreshing = useStore(launch.store, (state) => state.isRefreshing);
  const label = isRefreshing ? strings.sync.refreshing : strings.sync.refresh;
  return <Button icon="refresh" label={label} onPress={launch.refreshCatalog} />;
}

function RefreshableContent({ children }: { children: ReactNode }) {
  const { colors } = useTheme();
  const { launch } = useApp();
  const isRefreshing = useStore(launch.store, (state) => state.isRefreshing);
  return (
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
      {children}
    </ScrollContent>
  );
}

/** Each part subscribes to its own data, so that a write or a sync re-renders only that part. */
export function HomeScreen() {
  const { navigation } = useApp();
  return (
    <Screen>
      <RefreshableContent>
        <HomeHeader />
        <QuizInvitation />
        <TastesCard />
        <LastResultCard />
        <Deferred>
          <RowGroup>
            <ReadingListRow />
            <LinkRow
              icon="history"
              title={strings.history.hint}
              onPress={() => navigation.selectTab('history')}
            />
            <GuestModeRow />
            <LinkRow
              icon="info"
              title={strings.about.title}
              onPress={() => navigation.openScreen({ name: 'about' })}
            />
          </RowGroup>
          <RefreshButton />
          <CatalogPreloader />
        </Deferred>
      </RefreshableContent>
    </Screen>
  );
}

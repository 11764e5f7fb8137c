import { useQuery } from '@tanstack/react-query';
import { RefreshControl } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { Card } from '../../ui/Card';
import { LinkRow } from '../../ui/LinkRow';
import { Screen, ScrollContent } from '../../ui/Screen';
import { LastResultCard } from './LastResultCard';
import { QuizInvitation } from './QuizInvitation';

export function HomeScreen() {
  const { colors } = useTheme();
  const { launch, navigation, queries } = useApp();
  const isRefreshing = useStore(launch.store, (state) => state.isRefreshing);
  const { data: age } = useQuery(queries.readerAge);
  const { data: savedBookCount } = useQuery(queries.savedBookCount);
  const { data: lastResult } = useQuery(queries.lastResult);
  const ageText = age ? strings.age.formatAge(age) : strings.age.notSet;
  return (
    <Screen>
      <ScrollContent
        refreshControl={
          <RefreshControl
            refreshing={isRefreshing}
            onRefresh={launch.refreshCatalog}
            tintColor={colors.primary}
          />
        }
      >
        <QuizInvitation />
        <Card isPadded={false}>
          <LinkRow
            icon="person"
            title={strings.age.title}
            description={age === undefined ? ' ' : ageText}
            onPress={() => navigation.openScreen({ name: 'age' })}
          />
          <LinkRow
            icon="readingList"
            title={strings.tabs.readingList}
            description={savedBookCount === undefined ? ' ' : strings.home.formatSavedCount(savedBookCount)}
            onPress={() => navigation.selectTab('readingList')}
          />
        </Card>
        {lastResult && lastResult.picks.length > 0 && <LastResultCard result={lastResult} />}
        <Card isPadded={false}>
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
        </Card>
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

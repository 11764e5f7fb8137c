import { useQuery } from '@tanstack/react-query';
import { StyleSheet } from 'react-native';
import type { Option } from '../../../domain/catalog';
import { PICK_COUNT } from '../../../domain/recommend';
import { NO_TASTES } from '../../../domain/tastes';
import { useApp } from '../../appContext';
import type { Continuations } from '../../state/continuations';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { Heading } from '../../ui/Heading';
import { BookSpines } from '../../ui/illustration/BookSpines';
import { LinkRow, RowGroup } from '../../ui/ListRow';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';
import { CardOffers } from './CardOffers';

function NoMoreBooks({ result, continuations }: { result: QuizResult; continuations: Continuations }) {
  const { results, tastes } = useApp();
  const { exclusions, endings, problems } = continuations;
  // An empty result has nothing to go back to, so it is re-ranked in place.
  const dropExclusions = () =>
    result.picks.length === 0
      ? tastes.dropTastes({ ...NO_TASTES, wishIds: exclusions.map((wish) => wish.id) }, result.id)
      : results.showMoreWithoutExclusions(result, exclusions);
  const showMoreWithCard = (option: Option) => results.showMoreWithCard(result, option);
  const hasOffers = exclusions.length + endings.length + problems.length > 0;
  return (
    <Stack gap="lg" style={styles.section}>
      <Stack gap="xs">
        <BookSpines count={5} />
        <Heading level={2}>{strings.result.noMoreBooks}</Heading>
        <Text isMuted>{hasOffers ? strings.result.comingSoonWithOffers : strings.result.comingSoon}</Text>
      </Stack>
      {exclusions.length > 0 && (
        <RowGroup>
          <LinkRow
            icon="sliders"
            title={strings.result.formatDropExclusions(exclusions.map((wish) => wish.title))}
            description={strings.result.dropExclusionsHint}
            onPress={dropExclusions}
          />
        </RowGroup>
      )}
      <CardOffers onSelect={showMoreWithCard} title={strings.result.otherEndings} options={endings} />
      <CardOffers onSelect={showMoreWithCard} title={strings.result.nearestProblems} options={problems} />
    </Stack>
  );
}

/** «Ещё три книги», or the ways to go on when the path has no book left for this sitting. */
export function MoreBooks({ result }: { result: QuizResult }) {
  const { queries, results } = useApp();
  const { data: continuations, isPending } = useQuery(queries.getContinuations(result.id));
  if (isPending) return null;
  if (continuations) return <NoMoreBooks result={result} continuations={continuations} />;
  return (
    <>
      {/* A short result still has books left when they share an author with its picks. */}
      {result.picks.length < PICK_COUNT && <Text isMuted>{strings.result.comingSoonWithOffers}</Text>}
      <Button
        mode="filled"
        icon="plus"
        label={strings.result.more}
        onPress={() => results.showMoreBooks(result)}
      />
    </>
  );
}

const styles = StyleSheet.create({
  section: { paddingVertical: spacing.sm },
});

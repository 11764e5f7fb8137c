import { useQuery } from '@tanstack/react-query';
import { memo, startTransition, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Wish } from '../../../domain/catalog';
import type { Tastes } from '../../../domain/tastes';
import { useApp } from '../../appContext';
import { countTastes, omitTopics, omitUnknownWishes, subtractTastes } from '../../state/keptTastes';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { getCheckableProps, getExpandableProps } from '../../ui/accessibilityProps';
import { Button } from '../../ui/Button';
import { Stack, WrappingRow } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';
import { FavouritesLink } from '../tastes/FavouritesLink';
import { ChosenTasteChips, WishChips } from '../tastes/TasteChips';
import { groupWishes } from '../tastes/wishGroups';
import { CardOffers } from './CardOffers';

function KeepTastesCheckbox({ tastes, wishes }: { tastes: Tastes; wishes: Wish[] }) {
  const { queries, tastes: actions } = useApp();
  const { data: keptTastes } = useQuery(queries.keptTastes);
  const keepableTastes = omitTopics(omitUnknownWishes(tastes, wishes));
  if (!keptTastes || countTastes(keepableTastes) === 0) return null;
  const isKept = countTastes(subtractTastes(keepableTastes, keptTastes)) === 0;
  const hasTopics = keepableTastes.favourites.length < tastes.favourites.length;
  return (
    <View>
      <Button
        {...getCheckableProps('checkbox', isKept)}
        mode={isKept ? 'success' : 'text'}
        icon={isKept ? 'checkedCircle' : 'circle'}
        label={isKept ? strings.tastes.kept : strings.tastes.keep}
        onPress={() =>
          isKept ? actions.dropTastes(keepableTastes) : actions.keepTastes(keepableTastes, wishes)
        }
        style={styles.checkbox}
      />
      {isKept && hasTopics && <Text isMuted>{strings.tastes.topicsNotKept}</Text>}
    </View>
  );
}

function UnmatchedTopicNotes({ result }: { result: QuizResult }) {
  return result.tastes.favourites
    .filter(({ kind, id }) => kind === 'topic' && !result.picks.some(({ book }) => book.tags.includes(id)))
    .map((topic) => (
      <Text key={topic.id} isMuted>
        {strings.tastes.formatUnmatchedTopic(topic.name)}
      </Text>
    ));
}

function BetterProblems({ resultId, onSwitch }: { resultId: string; onSwitch: () => void }) {
  const { queries, tastes } = useApp();
  const { data: problems } = useQuery(queries.getBetterProblems(resultId));
  return (
    <CardOffers
      title={strings.tastes.betterProblems}
      options={problems ?? []}
      onSelect={(problem) => {
        tastes.switchProblem(resultId, problem);
        onSwitch();
      }}
    />
  );
}

interface GroupButtonProps {
  title: string;
  isExpanded: boolean;
  onChange: (expandedTitle: string | null) => void;
}

const GroupButton = memo(function GroupButton({ title, isExpanded, onChange }: GroupButtonProps) {
  const { feedback } = useApp();
  const toggleGroup = () => startTransition(() => onChange(isExpanded ? null : title));
  return (
    <Button
      {...getExpandableProps(isExpanded)}
      mode={isExpanded ? 'filled' : 'tonal'}
      label={title}
      trailingIcon={isExpanded ? 'chevronUp' : 'chevronDown'}
      onPress={() => feedback.runTransition(toggleGroup)}
      style={styles.groupButton}
    />
  );
});

/** The wishes and favourites of one result. The shelf is scrolled into view, so that the reader sees it change. */
export function ResultTastes({ result, scrollToShelf }: { result: QuizResult; scrollToShelf: () => void }) {
  const { queries } = useApp();
  const { data: wishes = [] } = useQuery(queries.wishes);
  const [expandedTitle, setExpandedTitle] = useState<string | null>(null);
  if (wishes.length === 0) return null;

  const { id: resultId, tastes } = result;
  const groups = groupWishes(wishes);
  const expandedGroup = groups.find((group) => group.title === expandedTitle);
  const collapsedWishes = wishes.filter((wish) => !expandedGroup?.wishes.includes(wish));
  return (
    <Stack gap="sm">
      <WrappingRow gap="sm">
        {groups.map(({ title }) => (
          <GroupButton
            key={title}
            title={title}
            isExpanded={title === expandedTitle}
            onChange={setExpandedTitle}
          />
        ))}
      </WrappingRow>
      {expandedGroup && (
        <View key={expandedGroup.title} onLayout={scrollToShelf}>
          <WishChips wishes={expandedGroup.wishes} tastes={tastes} resultId={resultId} />
        </View>
      )}
      <FavouritesLink resultId={resultId} />
      <ChosenTasteChips wishes={collapsedWishes} tastes={tastes} resultId={resultId} />
      <UnmatchedTopicNotes result={result} />
      {tastes.favourites.length > 0 && <BetterProblems resultId={resultId} onSwitch={scrollToShelf} />}
      <KeepTastesCheckbox tastes={tastes} wishes={wishes} />
    </Stack>
  );
}

const styles = StyleSheet.create({
  groupButton: { flexGrow: 1, paddingHorizontal: spacing.sm },
  checkbox: { alignSelf: 'flex-start', paddingHorizontal: spacing.xs },
});

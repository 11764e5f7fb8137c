import { StyleSheet } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { useApp } from '../../appContext';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { BookSummary } from '../../ui/BookSummary';
import { Card } from '../../ui/Card';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';

/** Shows the books but not the answers, because other people pick up a teenager's phone. */
export function LastResultCard({ result }: { result: QuizResult }) {
  const { navigation } = useApp();
  return (
    <Card isPadded={false}>
      <TouchableRipple
        role="button"
        onPress={() => navigation.openScreen({ name: 'result', props: { resultId: result.id } })}
      >
        <Stack gap="md" style={styles.content}>
          <Text variant="headlineSmall">{strings.home.lastResult}</Text>
          {result.picks.map(({ book, isWithdrawn }) => (
            <BookSummary key={book.id} book={book} isWithdrawn={isWithdrawn} />
          ))}
        </Stack>
      </TouchableRipple>
    </Card>
  );
}

const styles = StyleSheet.create({
  content: { padding: spacing.lg },
});

import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { useApp } from '../../appContext';
import { formatDateTime } from '../../format';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { BookCover } from '../../ui/BookCover';
import { IconButton } from '../../ui/Button';
import { Card } from '../../ui/Card';
import { ChoiceChips } from '../../ui/ChoiceChips';
import { Stack, WrappingRow } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';

export const HistoryCard = memo(function HistoryCard({ result }: { result: QuizResult }) {
  const { navigation, results } = useApp();
  const titles = [...result.choices, ...result.picks.map((pick) => pick.book)].map(({ title }) => title);
  return (
    <Card role="article" isPadded={false}>
      <View style={styles.header}>
        <Text variant="titleSmall" style={styles.date}>
          {formatDateTime(result.createdAt)}
        </Text>
        <IconButton
          icon="trash"
          label={strings.history.delete}
          onPress={() => results.deleteResult(result.id)}
        />
      </View>
      <TouchableRipple
        role="button"
        aria-label={titles.join(', ')}
        onPress={() => navigation.openScreen({ name: 'result', props: { resultId: result.id } })}
      >
        <Stack gap="md" style={styles.content}>
          <ChoiceChips choices={result.choices} />
          <WrappingRow gap="sm">
            {result.picks.map(({ book }) => (
              <BookCover key={book.id} book={book} width={78} />
            ))}
          </WrappingRow>
        </Stack>
      </TouchableRipple>
    </Card>
  );
});

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: spacing.lg,
    paddingRight: spacing.xs,
    paddingTop: spacing.xs,
  },
  date: { flex: 1 },
  content: { padding: spacing.lg, paddingTop: spacing.xs },
});

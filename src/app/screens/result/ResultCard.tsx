import { StyleSheet } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { getShortAnnotation } from '../../../domain/text';
import { useApp } from '../../appContext';
import type { QuizResult, ResultPick } from '../../storage/quizResults';
import { strings } from '../../strings';
import { BookCover } from '../../ui/BookCover';
import { WithdrawnNote } from '../../ui/BookSummary';
import { Button } from '../../ui/Button';
import { Card } from '../../ui/Card';
import { Heading } from '../../ui/Heading';
import { MAX_MEDIA_WIDTH, MediaRow } from '../../ui/MediaRow';
import { QuoteBlock } from '../../ui/QuoteBlock';
import { SaveButton } from '../../ui/SaveButton';
import { Stack, WrappingRow } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';

export function ResultCard({ result, pick }: { result: QuizResult; pick: ResultPick }) {
  const { navigation, results } = useApp();
  const { book, quote } = pick;
  const openBook = () =>
    navigation.openScreen({ name: 'book', props: { bookId: book.id, resultId: result.id } });
  return (
    <Card role="article" isPadded={false}>
      {/* A shortcut for touch. Screen readers and keyboards reach the text and the Details button. */}
      <TouchableRipple accessible={false} focusable={false} onPress={openBook}>
        <Stack gap="md" style={styles.summary}>
          <MediaRow media={<BookCover book={book} width={MAX_MEDIA_WIDTH} />}>
            <Heading level={2}>{book.title}</Heading>
            <Text testID="book-author">{book.author}</Text>
            <Text isMuted>{book.genre_title ?? book.genre}</Text>
            {pick.isWithdrawn && <WithdrawnNote />}
          </MediaRow>
          <Text testID="short-annotation">{getShortAnnotation(book.annotation)}</Text>
        </Stack>
      </TouchableRipple>
      {quote && <QuoteBlock book={book} quote={quote} />}
      <Stack gap="lg" style={styles.footer}>
        <WrappingRow gap="xs">
          <SaveButton displayedBook={pick} savedLabel={strings.book.saved} style={styles.saveButton} />
          <Button
            label={strings.result.details}
            subject={book.title}
            onPress={openBook}
            style={styles.secondaryButton}
          />
          <Button
            label={strings.result.alreadyRead}
            subject={book.title}
            onPress={() => results.markPickRead(result.id, pick)}
            style={styles.secondaryButton}
          />
        </WrappingRow>
      </Stack>
    </Card>
  );
}

const styles = StyleSheet.create({
  summary: { padding: spacing.lg },
  footer: { padding: spacing.lg, paddingBottom: spacing.sm },
  saveButton: { width: '100%' },
  secondaryButton: { flexGrow: 1, paddingHorizontal: 0 },
});

import { StyleSheet, View } from 'react-native';
import { getMatchedChoices } from '../../../domain/quiz';
import { getShortAnnotation } from '../../../domain/text';
import { useApp } from '../../appContext';
import type { QuizResult, ResultPick } from '../../storage/quizResults';
import { strings } from '../../strings';
import { BookCover } from '../../ui/BookCover';
import { WithdrawnNote } from '../../ui/BookSummary';
import { Button } from '../../ui/Button';
import { Card } from '../../ui/Card';
import { Heading } from '../../ui/Heading';
import { MediaRow } from '../../ui/MediaRow';
import { QuoteBlock } from '../../ui/QuoteBlock';
import { SaveButton } from '../../ui/SaveButton';
import { WrappingRow } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';

export function ResultCard({ result, pick }: { result: QuizResult; pick: ResultPick }) {
  const { navigation, results } = useApp();
  const { book, quote } = pick;
  const matchedChoices = getMatchedChoices(result.choices, book);
  return (
    <Card role="article">
      <MediaRow media={<BookCover book={book} width={96} />}>
        <Heading level={2}>{book.title}</Heading>
        <Text testID="book-author">{book.author}</Text>
        {book.genre_title ? <Text isMuted>{book.genre_title}</Text> : null}
        {pick.isWithdrawn && <WithdrawnNote />}
      </MediaRow>
      <Text testID="short-annotation">{getShortAnnotation(book.annotation)}</Text>
      {quote && <QuoteBlock book={book} quote={quote} style={styles.quote} />}
      {matchedChoices.length > 0 && (
        <View>
          <Text variant="titleSmall">{strings.result.why}</Text>
          <Text isMuted testID="matched-choices">
            {matchedChoices.map((choice) => choice.title).join('\u00A0· ')}
          </Text>
        </View>
      )}
      <WrappingRow gap="xs">
        <SaveButton displayedBook={pick} savedLabel={strings.book.saved} style={styles.saveButton} />
        <Button
          label={strings.result.details}
          onPress={() =>
            navigation.openScreen({ name: 'book', props: { bookId: book.id, resultId: result.id } })
          }
          style={styles.secondaryButton}
        />
        <Button
          label={strings.result.alreadyRead}
          onPress={() => results.markPickRead(result, pick)}
          style={styles.secondaryButton}
        />
      </WrappingRow>
    </Card>
  );
}

const styles = StyleSheet.create({
  quote: { marginHorizontal: -spacing.lg },
  saveButton: { width: '100%' },
  secondaryButton: { flexGrow: 1, paddingHorizontal: 0 },
});

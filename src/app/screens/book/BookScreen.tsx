import { useQuery } from '@tanstack/react-query';
import { StyleSheet } from 'react-native';
import { useApp } from '../../appContext';
import type { DisplayedBook } from '../../storage/savedBooks';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { BookCover } from '../../ui/BookCover';
import { WithdrawnNote } from '../../ui/BookSummary';
import { IconButton } from '../../ui/Button';
import { getCoverColors } from '../../ui/cover/coverColors';
import { Heading } from '../../ui/Heading';
import { Shelf } from '../../ui/illustration/Shelf';
import { QuoteBlock } from '../../ui/QuoteBlock';
import { SaveButton } from '../../ui/SaveButton';
import { Screen, ScrollContent } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radii } from '../../ui/tokens';
import { BookFacts } from './BookFacts';
import { BookLinks } from './BookLinks';

const COVER_WIDTH = 144;

function BookContent({ displayedBook }: { displayedBook: DisplayedBook }) {
  const { book, quote, isWithdrawn } = displayedBook;
  const genreAndYear = [book.genre_title ?? book.genre, book.year].filter(Boolean).join('\u00A0· ');
  return (
    <ScrollContent>
      <Shelf coverWidth={COVER_WIDTH} colorScheme={getCoverColors(book)}>
        <BookCover book={book} width={COVER_WIDTH} />
      </Shelf>
      <Stack gap="xs">
        <Heading level={1} isCentered>
          {book.title}
        </Heading>
        <Text variant="titleMedium" isCentered>
          {book.author}
        </Text>

        <Text isMuted isCentered>
          {genreAndYear}
        </Text>
        {isWithdrawn && <WithdrawnNote isCentered />}
      </Stack>
      <SaveButton displayedBook={displayedBook} savedLabel={strings.book.remove} />
      {quote && <QuoteBlock book={book} quote={quote} style={styles.quote} />}
      <Stack gap="xs">
        <Heading level={2}>{strings.book.about}</Heading>
        <Text>{book.annotation}</Text>
      </Stack>
      <BookFacts book={book} />
      <BookLinks book={book} isWithdrawn={isWithdrawn} />
    </ScrollContent>
  );
}

/** Shows the quote matched in `resultId`, or the book's default quote without one. */
export function BookScreen({ bookId, resultId }: { bookId: string; resultId?: string }) {
  const { external, queries } = useApp();
  const { data: displayedBook } = useQuery(queries.getBook(bookId, resultId));
  return (
    <Screen
      topBar={
        <>
          <BackButton />
          {displayedBook && (
            <IconButton
              icon="share"
              label={strings.book.share}
              onPress={() => external.shareBook(displayedBook.book)}
            />
          )}
        </>
      }
    >
      {displayedBook && <BookContent displayedBook={displayedBook} />}
      {displayedBook === null && (
        <ScrollContent>
          <Heading level={1}>{strings.book.withdrawn}</Heading>
        </ScrollContent>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  quote: { borderRadius: radii.lg },
});

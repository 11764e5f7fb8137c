import type { ReactNode } from 'react';
import { useTheme } from 'react-native-paper';
import type { Book } from '../../domain/catalog';
import { strings } from '../strings';
import { BookCover } from './BookCover';
import { MediaRow } from './MediaRow';
import { Text } from './Text';

export function WithdrawnNote({ isCentered }: { isCentered?: boolean }) {
  return (
    <Text variant="labelLarge" color={useTheme().colors.error} isCentered={isCentered}>
      {strings.book.withdrawn}
    </Text>
  );
}

/** A small cover with the title and the author, for lists. */
export function BookSummary({
  book,
  isWithdrawn,
  children,
}: {
  book: Book;
  isWithdrawn: boolean;
  children?: ReactNode;
}) {
  return (
    <MediaRow media={<BookCover book={book} width={64} />}>
      <Text variant="titleMedium" testID="book-title">
        {book.title}
      </Text>
      <Text isMuted>{book.author}</Text>
      {isWithdrawn && <WithdrawnNote />}
      {children}
    </MediaRow>
  );
}

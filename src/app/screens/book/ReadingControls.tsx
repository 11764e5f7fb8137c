import { useQuery } from '@tanstack/react-query';
import type { Book } from '../../../domain/catalog';
import { useApp } from '../../appContext';
import type { DisplayedBook } from '../../storage/savedBooks';
import { strings } from '../../strings';
import { Card } from '../../ui/Card';
import { LinkRow, RowGroup } from '../../ui/ListRow';
import { RatingButtons } from '../../ui/RatingButtons';
import { ReadToggle } from '../../ui/ReadToggle';
import { SaveButton } from '../../ui/SaveButton';
import { Heading } from '../../ui/Heading';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';

function RatingCard({ book }: { book: Book }) {
  return (
    <Card>
      <Stack gap="xs">
        <Heading level={2}>{strings.book.ratingQuestion}</Heading>
        <Text isMuted>{strings.book.ratingHint}</Text>
      </Stack>
      <RatingButtons book={book} />
    </Card>
  );
}

function NoteRow({ book }: { book: Book }) {
  const { queries, readingList } = useApp();
  const { data: note } = useQuery(queries.getNote(book.id));
  if (note === undefined) return null;
  return (
    <RowGroup>
      <LinkRow
        icon="pencil"
        title={note === '' ? strings.readingList.addNote : strings.readingList.note}
        description={note === '' ? undefined : note}
        onPress={() => readingList.editNote(book, note)}
      />
    </RowGroup>
  );
}

/** The buttons are stacked and what they reveal comes below, so that a tap moves nothing under the finger. */
export function ReadingControls({ displayedBook }: { displayedBook: DisplayedBook }) {
  const { queries, readingList } = useApp();
  const { book } = displayedBook;
  const { data: status } = useQuery(queries.getReadingStatus(book.id));
  const isRead = status === 'read';
  return (
    <Stack gap="sm">
      <SaveButton displayedBook={displayedBook} savedLabel={strings.book.remove} />
      <ReadToggle
        isRead={isRead}
        mode={isRead ? 'successTonal' : 'outlined'}
        onPress={() => readingList.setStatus(displayedBook, isRead ? 'to_read' : 'read')}
      />
      {isRead && <RatingCard book={book} />}
      {status && <NoteRow book={book} />}
    </Stack>
  );
}

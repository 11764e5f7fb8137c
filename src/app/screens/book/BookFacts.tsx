import { useState } from 'react';
import { MAX_READER_AGE, type Book } from '../../../domain/catalog';
import { NO_NOTES_TAG } from '../../../domain/tags';
import { quoteText } from '../../../domain/text';
import { strings } from '../../strings';
import { InfoRow, LinkRow, RowGroup } from '../../ui/ListRow';

/** Hidden until requested, because the notes can reveal the plot. */
function ContentNoteList({ notes }: { notes: string[] }) {
  const [isExpanded, setIsExpanded] = useState(false);
  return (
    <LinkRow
      icon="info"
      title={strings.book.contentNotes}
      description={isExpanded ? notes.join(', ') : strings.book.contentNotesHint}
      trailingIcon={isExpanded ? 'chevronUp' : 'chevronDown'}
      isExpanded={isExpanded}
      onPress={() => setIsExpanded(!isExpanded)}
    />
  );
}

/** A book without notes has no hard themes only if it was checked for them. */
function ContentNotesRow({ book }: { book: Book }) {
  if (book.content_notes.length > 0) return <ContentNoteList notes={book.content_notes} />;
  if (book.tags.includes(NO_NOTES_TAG))
    return <InfoRow icon="checkedCircle" title={strings.book.noContentNotes} />;
  return (
    <InfoRow
      icon="info"
      title={strings.book.unknownContentNotes}
      description={strings.book.unknownContentNotesHint}
    />
  );
}

export function BookFacts({ book }: { book: Book }) {
  const length = strings.book.lengths.get(book.length ?? '');
  const [ease] = book.tags.flatMap((tag) => strings.book.easeByTag.get(tag) ?? []);
  return (
    <RowGroup>
      <InfoRow
        icon="person"
        title={strings.book.formatAgeBand(book.age_min, book.age_max ?? MAX_READER_AGE)}
        description={strings.book.age}
      />
      {book.age_mark !== null && (
        <InfoRow icon="shield" title={`${book.age_mark}+`} description={strings.book.ageMark} />
      )}
      {length && <InfoRow icon="history" {...length} />}
      {ease && <InfoRow icon="openBook" {...ease} />}
      {(Boolean(book.series) || !book.standalone) && (
        <InfoRow
          icon="series"
          title={book.series ? strings.book.formatSeries(book.series) : strings.book.unnamedSeries}
          description={book.standalone ? strings.book.standalone : strings.book.notStandalone}
        />
      )}
      {book.other_titles.length > 0 && (
        <InfoRow
          icon="search"
          title={strings.book.otherTitles}
          description={book.other_titles.map(quoteText).join(', ')}
        />
      )}
      <ContentNotesRow book={book} />
    </RowGroup>
  );
}

import { useState } from 'react';
import { MAX_READER_AGE, type Book } from '../../../domain/catalog';
import { strings } from '../../strings';
import { InfoRow, LinkRow, RowGroup } from '../../ui/ListRow';

/** Hidden until requested, because the notes can reveal the plot. */
function ContentNotes({ notes }: { notes: string[] }) {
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

export function BookFacts({ book }: { book: Book }) {
  const length = strings.book.lengths.get(book.length ?? '');
  const contentNotes = book.content_notes;
  return (
    <RowGroup>
      <InfoRow
        icon="person"
        title={strings.book.formatAgeBand(book.age_min, book.age_max ?? MAX_READER_AGE)}
        description={strings.book.age}
      />
      {length && <InfoRow icon="history" {...length} />}
      {contentNotes.length > 0 && <ContentNotes notes={contentNotes} />}
    </RowGroup>
  );
}

import { getSearchTerms, removePunctuation } from '../../domain/text';
import type { ReaderExecutor } from './readerDatabase';
import { findSavedBookRow } from './savedBooks';

export const MAX_NOTE_LENGTH = 80;
const MAX_RECENT_NOTE_COUNT = 8;
/** A school class whose number and letter are two search terms, as in «6 А», «6-А» or «6 "А"». */
const SPLIT_CLASS_NAME = /\b(\d{1,2}) ([а-я])(?= |$)/g;

function joinClassNames(text: string): string {
  return text.replace(SPLIT_CLASS_NAME, '$1$2');
}

/** A note matches a search term that starts one of these words. */
function getNoteSearchText(note: string): string {
  const words = getSearchTerms(note).join(' ');
  return [words, joinClassNames(words), removePunctuation(note)].join(' ');
}

/** A query that is only a class name is one term, because «6» and «а» would also find the books of «6Б». */
export function getListSearchTerms(searchQuery: string): string[] {
  const terms = getSearchTerms(searchQuery);
  return terms.length === 2 ? joinClassNames(terms.join(' ')).split(' ') : terms;
}

export async function getNote(reader: ReaderExecutor, bookId: string): Promise<string> {
  return (await findSavedBookRow(reader, bookId))?.note ?? '';
}

export async function setNote(reader: ReaderExecutor, bookId: string, note: string): Promise<void> {
  await reader.query(
    `UPDATE ${reader.schema}.saved_books SET note = ?, note_search_text = ? WHERE book_id = ?`,
    [note.trim(), getNoteSearchText(note), bookId],
  );
}

/** Lists the distinct notes of the most recently saved books. */
export async function listRecentNotes(reader: ReaderExecutor): Promise<string[]> {
  const rows = await reader.query<{ note: string }>(
    `SELECT note FROM ${reader.schema}.saved_books WHERE note <> ''
     GROUP BY note ORDER BY max(sequence) DESC LIMIT ?`,
    [MAX_RECENT_NOTE_COUNT],
  );
  return rows.map((row) => row.note);
}

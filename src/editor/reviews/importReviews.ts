import type { ClientBase } from 'pg';
import { MAX_QUOTE_LENGTH, type Quote } from '../../domain/catalog';
import { getMatchKey, type BookName } from '../books/bookNames';
import { readSnapshot, runTransaction } from '../database/connection';
import { lockCatalog } from '../database/publishing';
import { withdrawBooks } from '../database/releases';
import type { Problem } from '../problems';
import { cleanTypography } from '../quotes/typography';
import { readReviewWorkbook, type TypedQuote, type WorkbookReview } from './readReviewWorkbook';
import type { Review } from './review';
import { recordReview } from './storedReviews';

export type TypedQuoteFault = 'too-long' | 'no-theme' | 'no-edition' | 'no-page' | 'already-stored';

interface ReviewedBook extends BookName {
  themes: { id: string; title: string }[];
  quoteTexts: string[];
  reviewed: boolean;
  /** The book has the text of the workbook, plus at most this expert's own quote. */
  isCurrent: boolean;
  latestReview: (Pick<Review, 'verdict' | 'comment'> & { seen_hash: string }) | null;
}

export interface PlannedReview extends WorkbookReview, BookName {
  isCurrent: boolean;
  quote?: Pick<Quote, 'text' | 'tags' | 'source'>;
  quoteFault?: TypedQuoteFault;
}

interface ReviewImport {
  reviews: PlannedReview[];
  blankCount: number;
  /** Reviews that an earlier import has recorded. */
  repeatedCount: number;
  notices: Problem[];
}

async function loadReviewedBook(
  client: ClientBase,
  review: WorkbookReview,
): Promise<ReviewedBook | undefined> {
  const { rows } = await client.query<ReviewedBook>(
    `WITH own_reviews AS (SELECT * FROM reviews WHERE book_id::text = $1 AND reviewer = $2)
     SELECT author, title, reviewed,
       ARRAY(SELECT to_json(tag) FROM tags AS tag WHERE facet = 'problem' AND id = ANY (books.tags)) AS themes,
       ARRAY(SELECT text FROM quotes WHERE book_id = books.id) AS "quoteTexts",
       internal.hash_reviewed_text(id) IN (SELECT text_hash FROM own_reviews WHERE seen_hash = $3 UNION SELECT $3) AS "isCurrent",
       (SELECT to_json(own_reviews) FROM own_reviews ORDER BY id DESC LIMIT 1) AS "latestReview"
     FROM books WHERE id::text = $1`,
    [review.bookId, review.reviewer, review.seenHash],
  );
  return rows[0];
}

function planQuote(
  { text, theme, edition, page }: TypedQuote,
  book: ReviewedBook,
): Pick<PlannedReview, 'quote' | 'quoteFault'> {
  const cleanText = cleanTypography(text);
  const themes = book.themes.filter(({ title }) => !theme || getMatchKey(title) === getMatchKey(theme));
  if (book.quoteTexts.map(getMatchKey).includes(getMatchKey(cleanText)))
    return { quoteFault: 'already-stored' };
  if (Array.from(cleanText).length > MAX_QUOTE_LENGTH) return { quoteFault: 'too-long' };
  if (themes.length !== 1) return { quoteFault: 'no-theme' };
  if (!edition) return { quoteFault: 'no-edition' };
  if (!page) return { quoteFault: 'no-page' };
  const source = `${edition}, ${/^\d/.test(page) ? 'с. ' : ''}${page}`;
  return { quote: { text: cleanText, tags: themes.map(({ id }) => id), source } };
}

function planReview(review: WorkbookReview, book: ReviewedBook): PlannedReview {
  const { typedQuote } = review;
  const { author, title, isCurrent } = book;
  const planned = { ...review, author, title, isCurrent, ...(typedQuote && planQuote(typedQuote, book)) };
  if (!typedQuote || planned.quote || planned.quoteFault === 'already-stored') return planned;
  // An incomplete quote must neither be lost nor hold up the other verdicts.
  const quoteComment = `Цитата: ${Object.values(typedQuote).filter(Boolean).join(' / ')}`;
  return { ...planned, comment: `${review.comment}\n${quoteComment}`.trim() };
}

/** An approval is not a repeat when an edit outside the workbook has cleared the book's signatures. */
function isRepeated({ seenHash, verdict, comment, quote }: PlannedReview, book: ReviewedBook): boolean {
  if (quote || (verdict === 'approve' && book.isCurrent && !book.reviewed)) return false;
  const latest = book.latestReview;
  return latest?.seen_hash === seenHash && latest.verdict === verdict && latest.comment === comment;
}

async function saveReview(client: ClientBase, review: PlannedReview): Promise<void> {
  const { bookId, quote, seenHash, isCurrent } = review;
  if (quote) {
    await client.query(
      "INSERT INTO quotes (book_id, kind, text, tags, source) VALUES ($1, 'verbatim', $2, $3, $4)",
      [bookId, quote.text, quote.tags, quote.source],
    );
  }
  await recordReview(client, review, { seenHash, textHash: isCurrent ? undefined : seenHash });
}

/** With `apply`, records the verdicts, comments and quotes of a workbook, and withdraws the rejected books at once. */
export async function importReviews(
  client: ClientBase,
  filePath: string,
  { apply }: { apply: boolean },
): Promise<ReviewImport> {
  const workbookReviews = await readReviewWorkbook(filePath);
  const filledReviews = workbookReviews.filter(
    ({ verdict, comment, typedQuote }) => verdict || comment || typedQuote,
  );
  const result: ReviewImport = {
    reviews: [],
    notices: [],
    blankCount: workbookReviews.length - filledReviews.length,
    repeatedCount: 0,
  };

  await (apply ? runTransaction : readSnapshot)(client, async () => {
    if (apply) {
      await lockCatalog(client);
      await client.query('LOCK books, quotes IN SHARE ROW EXCLUSIVE MODE');
    }
    for (const review of filledReviews) {
      const book = await loadReviewedBook(client, review);
      if (!book) {
        result.notices.push({ code: 'review.deleted-book', details: { rowNumber: review.rowNumber } });
        continue;
      }
      const planned = planReview(review, book);
      if (isRepeated(planned, book)) result.repeatedCount++;
      else result.reviews.push(planned);
    }
    if (!apply) return;
    for (const review of result.reviews) await saveReview(client, review);
    const rejectedIds = result.reviews.flatMap(({ verdict, bookId }) => (verdict === 'reject' ? bookId : []));
    if (rejectedIds.length > 0) await withdrawBooks(client, rejectedIds);
  });
  return result;
}

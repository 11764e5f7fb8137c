import type { BookName } from '../books/bookNames';

export type Verdict = 'approve' | 'change' | 'reject';

export interface Reviewer {
  reviewer: string;
  role: string | null;
}

export interface Review extends Reviewer {
  bookId: string;
  /** Null for a comment without a decision. */
  verdict: Verdict | null;
  comment: string;
}

export interface StoredReview extends Review, BookName {
  createdAt: Date;
  /** The book still has the text that the expert saw. */
  isCurrent: boolean;
}

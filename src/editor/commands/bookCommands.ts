import { InvalidArgumentError, type Command } from 'commander';
import { formatBookName } from '../../domain/text';
import { resolveBook, type BookReference } from '../books/resolveBook';
import { getDatabaseUrl, withTransaction } from '../database/connection';
import { recordReviews } from '../database/reviews';
import { BOOK_ARGUMENT_HELP } from './wording/bookWording';

function parseReviewerName(text: string): string {
  if (text.trim() === '') throw new InvalidArgumentError('Нужно имя проверившего.');
  return text.trim();
}

export function addReviewCommand(program: Command): void {
  program
    .command('review')
    .description('отметить, что человек проверил книги и их цитаты')
    .argument('<книга...>', BOOK_ARGUMENT_HELP)
    .requiredOption('--by <имя>', 'кто проверил; читатели имени не увидят', parseReviewerName)
    .action(async (queries: string[], { by }: { by: string }) => {
      const books: BookReference[] = [];
      await withTransaction(getDatabaseUrl(), async (client) => {
        for (const query of queries) books.push(await resolveBook(client, query));
        await recordReviews(
          client,
          books.map(({ id }) => ({ id, reviewed_by: by })),
        );
      });
      for (const book of books) console.log(`Проверено (${by}): ${formatBookName(book)}`);
    });
}

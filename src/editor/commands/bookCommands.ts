import { InvalidArgumentError, type Command } from 'commander';
import { formatBookName } from '../../domain/text';
import { BOOK_ARGUMENT_HELP, resolveBook, type BookReference } from '../books/resolveBook';
import { storeCover, MAX_IMAGE_MEGABYTES } from '../covers/storeCover';
import { getDatabaseUrl, withTransaction } from '../database/connection';
import { recordReviews } from '../database/reviews';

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

export function addCoverCommand(program: Command): void {
  program
    .command('cover')
    .description('поставить книге обложку; папку обложек задаёт переменная COVERS_DIRECTORY')
    .argument('<книга>', BOOK_ARGUMENT_HELP)
    .argument('<картинка>', `файл JPEG, PNG или WebP, до ${MAX_IMAGE_MEGABYTES} МБ`)
    .action(async (query: string, imagePath: string) => {
      const summary = await withTransaction(getDatabaseUrl(), async (client) => {
        const book = await resolveBook(client, query);
        const coverUrl = await storeCover(imagePath, process.env.COVERS_DIRECTORY || 'covers');
        await client.query('UPDATE books SET cover_url = $1 WHERE id = $2', [coverUrl, book.id]);
        return `${formatBookName(book)}: обложка ${coverUrl}`;
      });
      console.log(`${summary}\nЧитатели увидят её после команды publish.`);
    });
}

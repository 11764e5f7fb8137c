import type { Command } from 'commander';
import { formatBookName } from '../../domain/text';
import { resolveBook } from '../books/resolveBook';
import { getCoversDirectory, setBookCover } from '../covers/bookCovers';
import { MAX_IMAGE_MEGABYTES, storeCover } from '../covers/storeCover';
import { getDatabaseUrl, withTransaction } from '../database/connection';
import { BOOK_ARGUMENT_HELP } from './wording/bookWording';

async function runCover(
  query: string,
  imagePath: string | undefined,
  { remove = false }: { remove?: boolean },
  command: Command,
): Promise<void> {
  if (remove === Boolean(imagePath)) command.error('Укажите либо картинку, либо --remove.');
  const { book, coverUrl, isChanged, isPublished } = await withTransaction(
    getDatabaseUrl(),
    async (client) => {
      const book = await resolveBook(client, query);
      const coverUrl = imagePath ? await storeCover(imagePath, getCoversDirectory()) : null;
      return { book, coverUrl, ...(await setBookCover(client, book.id, coverUrl)) };
    },
  );
  console.log(
    `${formatBookName(book)}: ${coverUrl ? `обложка ${coverUrl}` : 'обложку нарисует приложение.'}`,
  );
  if (!isChanged) console.log('Так и было, ничего не изменилось.');
  else if (isPublished) console.log('Читатели увидят это после команды publish.');
  else console.log('Книга не опубликована, поэтому читателям она не видна.');
}

export function addCoverCommand(program: Command): void {
  program
    .command('cover')
    .description('поставить или убрать обложку книги; папку обложек задаёт переменная COVERS_DIRECTORY')
    .argument('<книга>', BOOK_ARGUMENT_HELP)
    .argument('[картинка]', `файл JPEG, PNG или WebP, до ${MAX_IMAGE_MEGABYTES} МБ`)
    .option('--remove', 'убрать загруженную обложку')
    .action(runCover);
}

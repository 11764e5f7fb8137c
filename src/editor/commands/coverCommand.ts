import type { Command } from 'commander';
import { formatBookName } from '../../domain/text';
import { resolveBook } from '../books/resolveBook';
import { storeCover, MAX_IMAGE_MEGABYTES } from '../covers/storeCover';
import { getDatabaseUrl, withTransaction } from '../database/connection';
import { BOOK_ARGUMENT_HELP } from './wording/bookWording';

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

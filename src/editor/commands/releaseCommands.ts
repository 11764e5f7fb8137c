import type { Command } from 'commander';
import { formatBookName } from '../../domain/text';
import { getDatabaseUrl, withClient, withTransaction } from '../database/connection';
import { resolveBookInHistory } from '../database/history';
import { listReleases, rollBackCatalog, withdrawBooks, type Release } from '../database/releases';
import { createIntegerParser } from './parseNumber';
import { formatChange, printList } from './printLists';
import { BOOK_ARGUMENT_HELP } from './wording/bookWording';

const MAX_PRINTED_CHANGE_COUNT = 50;

function formatRelease(release: Release): string {
  const { version, publishedAt, publishedBy, kind, bookCount, restoredVersion } = release;
  const origin = restoredVersion === null ? '' : ` к версии ${restoredVersion}`;
  return `Версия ${version}: ${publishedAt.toLocaleString('ru')}, ${publishedBy}, ${kind}${origin}, книг: ${bookCount}`;
}

export function addReleaseCommands(program: Command): void {
  program
    .command('withdraw')
    .description('сразу убрать книги у читателей, не выпуская других правок')
    .argument('<книга...>', BOOK_ARGUMENT_HELP)
    .action(async (queries: string[]) => {
      const { books, version } = await withTransaction(getDatabaseUrl(), async (client) => {
        const books = [];
        for (const query of queries) books.push(await resolveBookInHistory(client, query));
        const bookIds = books.map((book) => book.id);
        return { books, version: await withdrawBooks(client, bookIds) };
      });
      for (const book of books) console.log(`Снята: ${formatBookName(book)}`);
      console.log(
        version
          ? `Опубликована версия ${version}. Другие правки в неё не вошли.`
          : 'В выпуске этих книг нет, версия осталась прежней.',
      );
    });

  program
    .command('releases')
    .description('показать выпуски, к которым можно вернуться')
    .action(async () => {
      const releases = await withClient(getDatabaseUrl(), listReleases);
      console.log(releases.map(formatRelease).join('\n') || 'Выпусков ещё не было.');
    });

  program
    .command('rollback')
    .description('отменить публикацию: и у читателей, и в таблицах')
    .argument(
      '[версия]',
      'номер из списка releases; без него — предыдущий выпуск',
      createIntegerParser('Нужен номер из списка releases.'),
    )
    .option('--return-withdrawn', 'вернуть и книги, снятые после того выпуска')
    .action(async (targetVersion: number | undefined, { returnWithdrawn }: { returnWithdrawn?: boolean }) => {
      const result = await withClient(getDatabaseUrl(), (client) =>
        rollBackCatalog(client, { targetVersion, returnsWithdrawn: returnWithdrawn }),
      );
      if (result.changes.length > MAX_PRINTED_CHANGE_COUNT) {
        console.log(
          `Возвращено в таблицах записей: ${result.changes.length}. В консоли их покажет change_history.`,
        );
      } else {
        printList('Возвращено в таблицах', result.changes.map(formatChange));
      }
      printList('Книги', [
        ...result.returnedBooks.map((name) => `  ${name}: снова видна читателям`),
        ...result.removedBooks.map((name) => `  ${name}: больше не видна читателям и стала черновиком`),
        ...result.withdrawnBooks.map((name) => `  ${name}: осталась снятой`),
      ]);
      console.log(`Опубликована версия ${result.version}: откат к версии ${result.restoredVersion}.`);
      console.log('Более поздние правки остались в таблицах. Отменённый текст покажет команда history.');
    });
}

import type { Command } from 'commander';
import { formatBookName } from '../../domain/text';
import { getDatabaseUrl, readSnapshot, withClient } from '../database/connection';
import { listBookRevisions, resolveBookInHistory, restoreBook } from '../database/history';
import { createIntegerParser } from './parseNumber';
import { formatChange, printList } from './printLists';
import { BOOK_ARGUMENT_HELP } from './wording/bookWording';

export function addHistoryCommands(program: Command): void {
  program
    .command('history')
    .description('показать, кто, когда и как правил книгу и её цитаты')
    .argument('<книга>', BOOK_ARGUMENT_HELP)
    .action((query: string) =>
      withClient(getDatabaseUrl(), async (client) => {
        const book = await resolveBookInHistory(client, query);
        const revisions = await readSnapshot(client, () => listBookRevisions(client, book.id));
        console.log(formatBookName(book));
        for (const { number, changedAt, changedBy, changes } of revisions) {
          console.log(`Редакция ${number}: ${changedAt.toLocaleString('ru')}, ${changedBy}`);
          for (const change of changes) console.log(formatChange(change));
        }
        console.log(
          revisions.length > 0
            ? `Вернуть редакцию: restore ${book.id} НОМЕР. Номер 0 — текст до первой правки.`
            : 'Книгу ещё не правили.',
        );
      }),
    );

  program
    .command('restore')
    .description('вернуть книге и её цитатам одну из прежних редакций')
    .argument('<книга>', BOOK_ARGUMENT_HELP)
    .argument('<редакция>', 'номер из списка history', createIntegerParser('Нужен номер из списка history.'))
    .action((query: string, number: number) =>
      withClient(getDatabaseUrl(), async (client) => {
        const book = await resolveBookInHistory(client, query);
        const changes = await restoreBook(client, book.id, number);
        printList('Возвращено в таблицах', changes.map(formatChange));
        console.log(
          changes.length > 0 ? 'Это обычная правка: она ещё не опубликована.' : 'Книга уже в этой редакции.',
        );
      }),
    );
}

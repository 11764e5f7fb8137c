import type { Command } from 'commander';
import { resolveBook } from '../books/resolveBook';
import { getDatabaseUrl, withClient } from '../database/connection';
import { migrateDatabase } from '../database/migrateDatabase';
import { seedDatabase, type SeedResult } from '../database/seedDatabase';
import { readStarterCatalog } from '../starter/readStarterCatalog';
import { printProblems } from './printLists';

function describeSeedStatus({ status, changedRowCount, version, problems }: SeedResult): string {
  if (status === 'created') return 'Стартовая коллекция опубликована.';
  if (status === 'unchanged') return 'Стартовая коллекция уже загружена, нового в ней нет.';
  if (status === 'foreign')
    return 'В этой базе свой каталог, а не стартовая коллекция, поэтому она оставлена без изменений.';
  const summary = `Стартовая коллекция обновлена, записей изменено: ${changedRowCount}.`;
  if (version) return `${summary} Опубликована версия ${version}.`;
  const reason =
    problems.length > 0
      ? 'в каталоге есть ошибки'
      : 'в выпуск попали бы правки редакторов или снятие проверки';
  return `${summary} Она не опубликована: ${reason}. Выполните check, а затем publish.`;
}

export function printSeedResult(result: SeedResult): void {
  printProblems('Обратите внимание', result.notices);
  if (
    result.notices.some(
      ({ code, table }) =>
        code === 'seed.reviewed-book' ||
        (code === 'seed.conflict' && (table === 'books' || table === 'quotes')),
    )
  ) {
    console.log(
      'Взять для книги новый стартовый текст (проверка снимется): seed --overwrite "Автор, Название"',
    );
  }
  printProblems('Публикации мешает', result.problems);
  console.log(describeSeedStatus(result));
}

export function addSetupCommands(program: Command): void {
  program
    .command('migrate')
    .description('создать или обновить таблицы, сохранив данные')
    .action(async () => {
      const names = await withClient(getDatabaseUrl(), migrateDatabase);
      console.log(names.length > 0 ? `База обновлена. Миграций: ${names.length}.` : 'База уже обновлена.');
    });

  program
    .command('seed')
    .description('загрузить или обновить стартовую коллекцию, сохранив работу редакторов')
    .option('--overwrite <книга...>', 'для этих книг в спорных полях взять стартовый текст')
    .action(({ overwrite = [] }: { overwrite?: string[] }) =>
      withClient(getDatabaseUrl(), async (client) => {
        const bookIds = [];
        for (const query of overwrite) bookIds.push((await resolveBook(client, query)).id);
        printSeedResult(await seedDatabase(client, readStarterCatalog(), bookIds));
      }),
    );
}

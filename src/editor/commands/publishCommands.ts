import { InvalidArgumentError, type Command } from 'commander';
import { EditorError } from '../cli/EditorError';
import { printReport } from '../cli/printReport';
import { getDatabaseUrl, withClient, withTransaction } from '../database/connection';
import {
  generateRoutes,
  listAdvice,
  listPendingChanges,
  listProblems,
  listReleases,
  publishCatalog,
  rollBackCatalog,
  type Release,
} from '../database/publishing';

function parseVersion(text: string): number {
  if (!/^\d{1,9}$/.test(text)) throw new InvalidArgumentError('Нужен номер версии из списка releases.');
  return Number(text);
}

function formatRelease({ version, publishedAt, publishedBy, bookCount, restoredVersion }: Release): string {
  const origin = restoredVersion === null ? '' : `, повторяет версию ${restoredVersion}`;
  return `Версия ${version}: ${publishedAt.toLocaleString('ru')}, ${publishedBy}, книг: ${bookCount}${origin}`;
}

export function addRoutesCommand(program: Command): void {
  program
    .command('routes')
    .description('дать маршруты новым путям теста; настроенные вручную не меняются')
    .action(async () => {
      const { addedCount, updatedCount } = await withTransaction(getDatabaseUrl(), generateRoutes);
      console.log(`Маршрутов добавлено: ${addedCount}, пересчитано: ${updatedCount}.`);
    });
}

export function addCheckCommand(program: Command): void {
  program
    .command('check')
    .description('показать, что изменилось и что мешает публикации')
    .action(() =>
      withClient(getDatabaseUrl(), async (client) => {
        const changes = await listPendingChanges(client);
        printReport('Изменения после последнего выпуска', changes);
        printReport('Советы, публикации они не мешают', await listAdvice(client));
        const problems = await listProblems(client);
        printReport('Публикации мешает', problems);
        if (problems.length > 0) throw new EditorError('Публиковать нельзя.');
        console.log(changes.length > 0 ? 'Ошибок нет, можно публиковать.' : 'Ошибок и изменений нет.');
      }),
    );
}

export function addPublishCommand(program: Command): void {
  program
    .command('publish')
    .description('проверить каталог и выпустить новую версию для читателей')
    .option('--force', 'выпустить версию, даже если ничего не изменилось')
    .option('--confirm-rolled-back', 'выпустить и те изменения, которые были отменены откатом')
    .action(async (options: { force?: boolean; confirmRolledBack?: boolean }) => {
      const release = await publishCatalog(getDatabaseUrl(), options);
      printReport('Изменения', release?.changes ?? []);
      console.log(
        release ? `Опубликована версия ${release.version}.` : 'Изменений нет, версия осталась прежней.',
      );
    });
}

export function addReleasesCommand(program: Command): void {
  program
    .command('releases')
    .description('показать выпуски, к которым можно вернуться')
    .action(async () => {
      const releases = await withClient(getDatabaseUrl(), listReleases);
      console.log(releases.map(formatRelease).join('\n') || 'Выпусков ещё не было.');
    });
}

export function addRollbackCommand(program: Command): void {
  program
    .command('rollback')
    .description('вернуть читателям один из прежних выпусков под новым номером версии')
    .argument('[версия]', 'номер из списка releases; без него — предыдущий выпуск', parseVersion)
    .action(async (targetVersion?: number) => {
      const { version, restoredVersion, returnedBooks, removedBooks } = await rollBackCatalog(
        getDatabaseUrl(),
        targetVersion,
      );
      printReport('Книги, которые вернулись или исчезли', [
        ...returnedBooks.map((subject) => ({ subject, text: 'снова видна читателям' })),
        ...removedBooks.map((subject) => ({ subject, text: 'больше не видна читателям' })),
      ]);
      console.log(`Опубликована версия ${version}: она повторяет версию ${restoredVersion}.`);
      console.log('Отменённые правки остались в таблицах. Команда check покажет, что исправить.');
    });
}

import { Option, type Command } from 'commander';
import { getCoversDirectory } from '../covers/bookCovers';
import { getDatabaseUrl, readSnapshot, withClient, withTransaction } from '../database/connection';
import { generateRoutes, listAdvice, planPublishing, publishCatalog } from '../database/publishing';
import { reissueRelease } from '../database/releases';
import { EditorError } from '../problems';
import { printPendingChanges, printProblems } from './printLists';

declare module '../problems' {
  interface ProblemDetails {
    'catalog.invalid': undefined;
    'catalog.needs-consent': undefined;
  }
}

export function addRoutesCommand(program: Command): void {
  program
    .command('routes')
    .description('обновить маршруты после правки теста; настроенные вручную не меняются')
    .action(async () => {
      const { addedCount, removedCount } = await withTransaction(getDatabaseUrl(), generateRoutes);
      console.log(`Маршрутов добавлено: ${addedCount}, убрано: ${removedCount}.`);
    });
}

async function runCheck(): Promise<void> {
  const { plan, advice } = await withClient(getDatabaseUrl(), (client) =>
    readSnapshot(client, async () => ({
      plan: await planPublishing(client, getCoversDirectory()),
      advice: await listAdvice(client),
    })),
  );
  printPendingChanges(plan.changes);
  printProblems('Советы, публикации они не мешают', advice);
  printProblems('Публикации мешает', plan.problems);
  if (plan.problems.length > 0) throw new EditorError({ code: 'catalog.invalid' });
  if (plan.changes.some((change) => change.isByColleague)) {
    console.log('Ошибок нет. Если правки коллег готовы, выпустите всё: publish --all');
  } else {
    console.log(plan.hasChanges ? 'Ошибок нет, можно публиковать.' : 'Ошибок и изменений нет.');
  }
}

async function runPublish(includesColleagues?: boolean): Promise<void> {
  const result = await withClient(getDatabaseUrl(), (client) =>
    publishCatalog(client, { coversDirectory: getCoversDirectory(), includesColleagues }),
  );
  printPendingChanges(result.changes);
  printProblems('Публикации мешает', result.problems);
  if (result.status === 'published') console.log(`Опубликована версия ${result.version}.`);
  else if (result.status === 'unchanged') console.log('Изменений нет, версия осталась прежней.');
  else throw new EditorError({ code: `catalog.${result.status}` });
}

async function runReissue(): Promise<void> {
  const version = await withClient(getDatabaseUrl(), reissueRelease);
  console.log(
    `Опубликована версия ${version}: она повторяет последний выпуск. Неопубликованные правки в неё не вошли.`,
  );
}

export function addCheckCommand(program: Command): void {
  program.command('check').description('показать, кто что изменил и что мешает публикации').action(runCheck);
}

export function addPublishCommand(program: Command): void {
  program
    .command('publish')
    .description('проверить каталог и выпустить новую версию для читателей')
    .option('--all', 'выпустить и правки коллег')
    .option('--dry-run', 'ничего не выпускать; то же, что команда check')
    .addOption(
      new Option(
        '--force',
        'повторить последний выпуск под новым номером, без неопубликованных правок',
      ).conflicts('all'),
    )
    .action(({ all, dryRun, force }: { all?: boolean; dryRun?: boolean; force?: boolean }) => {
      if (dryRun) return runCheck();
      return force ? runReissue() : runPublish(all);
    });
}

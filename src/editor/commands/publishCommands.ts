import type { Command } from 'commander';
import { getCoversDirectory } from '../covers/bookCovers';
import { checkCatalog } from '../database/checkCatalog';
import { getDatabaseUrl, withClient, withTransaction } from '../database/connection';
import {
  generateRoutes,
  publishCatalog,
  type ColleaguePolicy,
  type PublishPlan,
} from '../database/publishing';
import { reissueRelease } from '../database/releases';
import { EditorError } from '../problems';
import { printList, printPendingChanges, printProblems } from './printLists';
import { COLLEAGUE_CHOICE_HELP } from './wording/databaseWording';

function printPlan({ changes, heldChanges }: PublishPlan): void {
  printList(
    'Отложено',
    heldChanges
      .filter(({ editors }) => editors.length > 0)
      .map(({ subject, editors }) => `  ${subject} (${editors.join(', ')})`),
  );
  printPendingChanges(changes);
}

async function runCheck(colleaguePolicy: ColleaguePolicy): Promise<void> {
  const plan = await withClient(getDatabaseUrl(), (client) =>
    checkCatalog(client, { coversDirectory: getCoversDirectory(), colleaguePolicy }),
  );
  printPlan(plan);
  printProblems('Кому достанутся новые и переразмеченные книги', plan.reach);
  printProblems('Советы, публикации они не мешают', plan.advice);
  printProblems('Публикации мешает', plan.problems);
  if (plan.problems.length > 0)
    throw new EditorError({ code: 'catalog.invalid', details: { needsConsent: plan.needsConsent } });
  if (plan.needsConsent) console.log(`Ошибок нет.\n${COLLEAGUE_CHOICE_HELP}`);
  else console.log(plan.hasChanges ? 'Ошибок нет, можно публиковать.' : 'Ошибок и изменений нет.');
}

async function runPublish(colleaguePolicy: ColleaguePolicy): Promise<void> {
  const result = await withClient(getDatabaseUrl(), (client) =>
    publishCatalog(client, { coversDirectory: getCoversDirectory(), colleaguePolicy }),
  );
  printPlan(result);
  printProblems('Публикации мешает', result.problems);
  if (result.status === 'published') console.log(`Опубликована версия ${result.version}.`);
  else if (result.status === 'unchanged') console.log('Изменений нет, версия осталась прежней.');
  else if (result.status === 'needs-consent') throw new EditorError({ code: 'catalog.needs-consent' });
  else throw new EditorError({ code: 'catalog.invalid', details: { needsConsent: result.needsConsent } });
}

async function runReissue(): Promise<void> {
  const version = await withClient(getDatabaseUrl(), reissueRelease);
  console.log(
    `Опубликована версия ${version}: она повторяет последний выпуск. Неопубликованные правки в неё не вошли.`,
  );
}

export function addPublishCommands(program: Command): void {
  program
    .command('routes')
    .description('обновить маршруты после правки теста; настроенные вручную не меняются')
    .action(async () => {
      const { addedCount, removedCount } = await withTransaction(getDatabaseUrl(), generateRoutes);
      console.log(`Маршрутов добавлено: ${addedCount}, убрано: ${removedCount}.`);
    });

  program
    .command('check')
    .description('показать, кто что изменил и что мешает публикации')
    .action(() => runCheck('refuse'));

  program
    .command('publish')
    .description('проверить каталог и выпустить новую версию для читателей')
    .option('--all', 'выпустить и правки коллег')
    .option('--mine', 'отложить книги, которые правили коллеги, и выпустить остальное')
    .option('--dry-run', 'только показать, что будет выпущено')
    .option('--force', 'повторить последний выпуск под новым номером, без неопубликованных правок')
    .action(({ all, mine, force, dryRun }: Record<string, boolean | undefined>, command: Command) => {
      if ([all, mine, force].filter(Boolean).length > 1)
        command.error('Выберите что-то одно: --all, --mine или --force.');
      const policy = (all && 'include') || (mine && 'hold') || 'refuse';
      if (dryRun) return runCheck(policy);
      return force ? runReissue() : runPublish(policy);
    });
}

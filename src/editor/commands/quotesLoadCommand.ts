import { statSync } from 'node:fs';
import { InvalidArgumentError, type Command } from 'commander';
import { formatBookName } from '../../domain/text';
import { getDatabaseUrl, withClient, withTransaction } from '../database/connection';
import { EditorError } from '../problems';
import { resolveStarterQuotes } from '../quotes/resolveStarterQuotes';
import { listPendingWorks } from '../quotes/starterWorks';
import { storeStarterQuotes } from '../quotes/storeStarterQuotes';
import { describeError } from './describeError';

function parseDirectory(text: string): string {
  if (statSync(text, { throwIfNoEntry: false })?.isDirectory()) return text;
  throw new InvalidArgumentError(`Нет такой папки: ${text}`);
}

async function runLoad({ from }: { from?: string }): Promise<void> {
  const pendingWorks = await withClient(getDatabaseUrl(), listPendingWorks);
  if (pendingWorks.length === 0) {
    console.log('Новых стартовых цитат нет.');
    return;
  }
  const works = await resolveStarterQuotes(pendingWorks, {
    textsDirectory: from,
    onProgress: ({ book, quotes, passages }, index) =>
      console.log(
        `[${index + 1}/${pendingWorks.length}] ${formatBookName(book)}: ${quotes.length} из ${passages.length}`,
      ),
  });
  const { storedCount, clearedReviewCount, isPublished } = await withTransaction(getDatabaseUrl(), (client) =>
    storeStarterQuotes(client, works),
  );
  console.log(`Сохранено цитат: ${storedCount}.`);
  if (clearedReviewCount > 0)
    console.log(`Книг, с которых снята отметка «проверено»: ${clearedReviewCount}.`);
  if (isPublished) console.log('Вышла новая версия каталога.');
  else if (storedCount > 0) console.log('Они не опубликованы. Выполните check, а затем publish.');

  const failures = works.flatMap(({ book, errors }) =>
    errors.map((error) => `  ${formatBookName(book)}: ${describeError(error)}`),
  );
  if (failures.length === 0) return;
  console.log(['Не удалось загрузить:', ...failures].join('\n'));
  throw new EditorError({
    code: 'quote.load-incomplete',
    details: { skippedBookCount: pendingWorks.length - works.length },
  });
}

export function addQuotesLoadCommand(quotesCommand: Command): void {
  quotesCommand
    .command('load')
    .description('загрузить дословные цитаты стартовой коллекции')
    .option('--from <папка>', 'не скачивать тексты, а читать файлы <id книги>.txt', parseDirectory)
    .action(runLoad);
}

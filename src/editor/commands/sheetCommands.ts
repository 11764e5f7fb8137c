import { existsSync } from 'node:fs';
import type { Command } from 'commander';
import { getDatabaseUrl, withClient } from '../database/connection';
import { EditorError } from '../problems';
import { MAX_FILE_MEGABYTES, MAX_ROW_COUNT } from '../sheets/limits';
import { describeProblem } from './describeProblem';
import { describeBooks, describeDrafts, describeTotals } from './wording/importWording';
import { describeRowProblems } from './wording/rowWording';

export const OVERWRITE_HELP = 'заменить файл, если он уже есть';
export const PREVIEW_MESSAGE = 'База не изменилась. Чтобы записать, повторите команду с --apply.';

export function rejectExistingFile(filePath: string): void {
  if (existsSync(filePath)) throw new EditorError({ code: 'sheet.file-exists', details: { filePath } });
}

export function addSheetCommands(program: Command): void {
  program
    .command('export')
    .description('выгрузить книги с цитатами в таблицу')
    .argument('<файл>', 'таблица .xlsx или .csv')
    .option('--drafts', 'только неопубликованные книги')
    .option('--overwrite', OVERWRITE_HELP)
    .action(async (filePath: string, { drafts, overwrite }: { drafts?: boolean; overwrite?: boolean }) => {
      if (!overwrite) rejectExistingFile(filePath);
      console.error('Выгружаю…');
      const { exportBooks } = await import('../sheets/exportBooks');
      const bookCount = await withClient(getDatabaseUrl(), (client) =>
        exportBooks(client, filePath, { onlyDrafts: drafts }),
      );
      console.log(`Выгружено книг: ${bookCount}. Файл: ${filePath}`);
    });

  program
    .command('import')
    .description('показать, что таблица добавит и изменит; с --apply записать это в базу')
    .argument('<файл>', `таблица .xlsx или .csv, до ${MAX_FILE_MEGABYTES} МБ и ${MAX_ROW_COUNT} строк`)
    .option('--apply', 'записать изменения')
    .action(async (filePath: string, { apply = false }: { apply?: boolean }) => {
      console.error('Читаю файл и сравниваю с базой…');
      const { importBooks } = await import('../sheets/importBooks');
      const result = await withClient(getDatabaseUrl(), (client) => importBooks(client, filePath, { apply }));
      const sections = [
        describeBooks(result),
        describeRowProblems(result.rowProblems),
        describeDrafts(result),
        result.notices.map(describeProblem),
      ];
      for (const lines of sections) if (lines.length > 0) console.log(`${lines.join('\n')}\n`);
      console.log(describeTotals(result));
      if (result.books.length === 0) {
        console.log('Записывать нечего.');
      } else if (apply) {
        console.log('Записано в базу, но ещё не опубликовано: дальше check и publish.');
        console.log('Для следующих правок сделайте новую выгрузку командой export.');
      } else {
        console.log(PREVIEW_MESSAGE);
      }
    });
}

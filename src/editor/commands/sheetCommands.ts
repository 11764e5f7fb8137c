import { existsSync } from 'node:fs';
import type { Command } from 'commander';
import { EditorError } from '../cli/EditorError';
import { printReport } from '../cli/printReport';
import { getDatabaseUrl } from '../database/connection';
import { describeImport } from '../sheets/describeImport';
import { MAX_FILE_MEGABYTES, MAX_ROW_COUNT } from '../sheets/limits';

export function addExportCommand(program: Command): void {
  program
    .command('export')
    .description('выгрузить книги с цитатами в таблицу')
    .argument('<файл>', 'таблица .xlsx или .csv')
    .option('--overwrite', 'заменить файл, если он уже есть')
    .action(async (filePath: string, { overwrite = false }: { overwrite?: boolean }) => {
      if (!overwrite && existsSync(filePath)) {
        throw new EditorError(
          `Файл «${filePath}» уже есть, и в нём могут быть правки. Выберите другое имя или добавьте --overwrite.`,
        );
      }
      console.error('Выгружаю…');
      const { exportBooks } = await import('../sheets/exportBooks');
      const bookCount = await exportBooks(getDatabaseUrl(), filePath);
      console.log(`Выгружено книг: ${bookCount}. Файл: ${filePath}`);
    });
}

export function addImportCommand(program: Command): void {
  program
    .command('import')
    .description('показать, что таблица добавит и изменит; с --apply записать это в базу')
    .argument('<файл>', `таблица .xlsx или .csv, до ${MAX_FILE_MEGABYTES} МБ и ${MAX_ROW_COUNT} строк`)
    .option('--apply', 'записать изменения')
    .action(async (filePath: string, { apply = false }: { apply?: boolean }) => {
      const { importBooks } = await import('../sheets/importBooks');
      const result = await importBooks(getDatabaseUrl(), filePath, { apply, onProgress: console.error });
      console.log(describeImport(result));
      printReport('После импорта публикации мешает', result.publishProblems);
      if (result.books.every(({ changes }) => changes.length === 0)) {
        console.log('Записывать нечего.');
      } else if (apply) {
        console.log('Записано. Читатели увидят изменения после команды publish.');
        console.log('Этот файл устарел. Для следующих правок сделайте новую выгрузку командой export.');
      } else {
        console.log('База не изменилась. Чтобы записать, повторите команду с --apply.');
      }
    });
}

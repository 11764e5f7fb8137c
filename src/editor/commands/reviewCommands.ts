import { InvalidArgumentError, type Command } from 'commander';
import { formatBookName } from '../../domain/text';
import type { BookReference } from '../books/bookNames';
import { resolveBook } from '../books/resolveBook';
import { getDatabaseUrl, withClient, withTransaction } from '../database/connection';
import { listReviewAdvice, listReviews, recordReview } from '../reviews/storedReviews';
import { REVIEWER } from '../sheets/cellTypes';
import { getFileFormat } from '../sheets/worksheet';
import { describeProblem } from './describeProblem';
import { createIntegerParser } from './parseNumber';
import { OVERWRITE_HELP, PREVIEW_MESSAGE, rejectExistingFile } from './sheetCommands';
import { BOOK_ARGUMENT_HELP } from './wording/bookWording';
import { describePlannedReview, describeStoredReview } from './wording/reviewWording';

const DEFAULT_BOOK_COUNT = 25;
const ROLE_HELP = 'кто проверяет: психолог, библиотекарь…';

interface ExportOptions {
  by?: string;
  role?: string;
  count: number;
  skip?: number;
  overwrite?: boolean;
}

function parseReviewerName(text: string): string {
  const name = REVIEWER.parse(text.trim());
  if (!name) throw new InvalidArgumentError(`Нужно ${REVIEWER.hint}.`);
  return name;
}

function parseRole(text: string): string {
  return text.trim().toLowerCase();
}

const parseCount = createIntegerParser('Нужно целое число.');

async function exportWorkbook(
  filePath: string,
  { by, role, count, skip, overwrite }: ExportOptions,
): Promise<void> {
  getFileFormat(filePath, ['xlsx']);
  if (!overwrite) rejectExistingFile(filePath);
  console.error('Выбираю книги…');
  const { readReviewQueue } = await import('../reviews/reviewQueue');
  const { writeReviewWorkbook } = await import('../reviews/writeReviewWorkbook');
  const queue = await withClient(getDatabaseUrl(), (client) =>
    readReviewQueue(client, { bookCount: count, skippedCount: skip, role }),
  );
  console.log(`Книг, которые ждут проверки: ${queue.waitingCount}.`);
  if (queue.books.length === 0) {
    console.log('Выгружать нечего, файл не создан.');
    return;
  }
  await writeReviewWorkbook(filePath, queue, { reviewer: by, role });
  console.log(`Выгружено: ${queue.books.length}. Файл для эксперта: ${filePath}`);
}

async function importWorkbook(filePath: string, { apply = false }: { apply?: boolean }): Promise<void> {
  const { importReviews } = await import('../reviews/importReviews');
  const result = await withClient(getDatabaseUrl(), (client) => importReviews(client, filePath, { apply }));
  const { reviews, notices, blankCount, repeatedCount } = result;
  for (const line of [...reviews.map(describePlannedReview), ...notices.map(describeProblem)])
    console.log(line);
  console.log(
    `Новых отзывов: ${reviews.length}, записанных раньше: ${repeatedCount}, книг без отзыва: ${blankCount}.`,
  );
  if (reviews.length === 0) return;
  if (!apply) {
    console.log(PREVIEW_MESSAGE);
    return;
  }
  if (reviews.some(({ verdict }) => verdict === 'reject'))
    console.log('Отклонённые книги уже сняты с публикации.');
  console.log('Записано. Отметки о проверке и цитаты ещё не опубликованы: дальше check и publish.');
}

async function printComments(query: string | undefined): Promise<void> {
  const reviews = await withClient(getDatabaseUrl(), async (client) =>
    listReviews(client, query === undefined ? undefined : (await resolveBook(client, query)).id),
  );
  console.log(reviews.map(describeStoredReview).join('\n') || 'Замечаний нет.');
}

async function signBooks(queries: string[], { by, role }: { by: string; role?: string }): Promise<void> {
  const books: BookReference[] = [];
  const objections = await withTransaction(getDatabaseUrl(), async (client) => {
    for (const query of queries) books.push(await resolveBook(client, query));
    const approval = { reviewer: by, role: role || null, verdict: 'approve', comment: '' } as const;
    for (const { id } of books) await recordReview(client, { ...approval, bookId: id });
    return listReviewAdvice(client);
  });
  for (const book of books) {
    const bookObjections = objections.filter(({ id }) => id === book.id).map(describeProblem);
    const summary = bookObjections.length > 0 ? 'Подпись записана, но другой эксперт возражает' : 'Проверено';
    console.log([`${summary} (${by}): ${formatBookName(book)}`, ...bookObjections].join('\n'));
  }
}

export function addReviewCommand(program: Command): void {
  const review = program.command('review').description('проверка книг экспертами');
  review
    .command('export')
    .description('составить таблицу для эксперта из книг, которым проверка нужнее всего')
    .argument('<файл>', 'таблица .xlsx')
    .option('--by <имя>', 'вписать имя эксперта', parseReviewerName)
    .option('--role <роль>', `${ROLE_HELP} В таблицу попадут и книги, одобренные в другой роли`, parseRole)
    .option('--count <число>', 'сколько книг', parseCount, DEFAULT_BOOK_COUNT)
    .option('--skip <число>', 'пропустить первые книги, отданные другому эксперту', parseCount)
    .option('--overwrite', OVERWRITE_HELP)
    .action(exportWorkbook);
  review
    .command('import')
    .description('показать решения эксперта; с --apply записать их и снять отклонённые книги')
    .argument('<файл>', 'заполненная таблица .xlsx')
    .option('--apply', 'записать решения')
    .action(importWorkbook);
  review
    .command('comments')
    .description('показать замечания экспертов или все отзывы об одной книге')
    .argument('[книга]', BOOK_ARGUMENT_HELP)
    .action(printComments);
  review
    .command('sign', { isDefault: true })
    .description('отметить без таблицы, что человек проверил книги и их цитаты')
    .argument('<книга...>', BOOK_ARGUMENT_HELP)
    .requiredOption('--by <имя>', 'кто проверил; читатели имени не увидят', parseReviewerName)
    .option('--role <роль>', ROLE_HELP, parseRole)
    .action(signBooks);
}

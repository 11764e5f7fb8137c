import { groupBy, partition } from 'es-toolkit';
import { MAX_QUOTE_LENGTH } from '../../../domain/catalog';
import { formatBookName } from '../../../domain/text';
import { formatExcerpt } from '../../cli/excerpts';
import type { Wording } from '../../cli/wording';
import type { CellDifference, LocatedProblem, QuoteFault } from '../../problems';
import { MAX_CELL_LENGTH } from '../../sheets/limits';
import { GAP_NAMES } from './bookWording';

const MAX_OUTDATED_CELL_COUNT = 10;
const MAX_UNKNOWN_TAG_COUNT = 40;

const QUOTE_FAULTS: Record<QuoteFault, string> = {
  'no-kind': 'укажите вид цитаты: «дословная», «пересказ» или «чем зацепит»',
  'no-source': 'у дословной цитаты нужен источник: издание и страница или глава',
  'no-theme': 'укажите тему цитаты, иначе её никто не увидит',
  'stray-source': 'источник бывает только у дословной цитаты. Исправьте вид или сотрите источник',
  'typed-over':
    'текст новый, а вид остался от прежнего. Для слов автора укажите вид «дословная» и новый источник, для своих слов — «пересказ», без источника и кавычек',
  'own-words': 'это наш пересказ, а не слова автора: дословной цитатой он быть не может',
  'too-long': `в цитате больше ${MAX_QUOTE_LENGTH} знаков`,
  conflict: 'после выгрузки цитаты этой книги изменили в базе. Сделайте новую выгрузку',
};
const UNREADABLE_REASONS = {
  date: 'в ячейке дата. Задайте ей текстовый формат и впишите значение заново',
  'too-long': `в ячейке больше ${MAX_CELL_LENGTH} знаков`,
  'formula-error': 'в ячейке ошибка формулы',
};
const SKIP_REASONS = {
  'no-author': 'нет автора',
  'no-title': 'нет названия',
  total: 'это итог, а не книга',
  hidden: 'строка скрыта',
  deleted: 'этой книги больше нет в базе. Чтобы добавить её заново, очистите id и метку выгрузки',
};

function describeDifference({ fileText, storedText }: CellDifference): string {
  return `в файле ${formatExcerpt(fileText, storedText)}, в базе остаётся ${formatExcerpt(storedText, fileText)}`;
}

function suggestTag(nearestTitle: string | undefined): string {
  return nearestTitle ? `. Может быть, «${nearestTitle}»` : '';
}

export const rowWording: Wording<'cell' | 'row'> = {
  'cell.invalid': ({ text, hint, choices = [] }) =>
    `${formatExcerpt(text)} не подходит. Ожидается ${hint ?? `«${choices.join('» или «')}»`}`,
  'cell.unreadable': ({ reason }) => UNREADABLE_REASONS[reason],
  'cell.required': () => 'ячейка пуста. Заполните её или удалите строку',
  'cell.unknown-tag': ({ name, nearestTitle, facetTitle }) =>
    `тега ${formatExcerpt(name)} нет в словаре${suggestTag(nearestTitle)}${facetTitle ? ` в столбце «${facetTitle}»` : ''}`,
  'cell.misplaced-tag': ({ name, facetTitle }) => `тег «${name}» относится к столбцу «${facetTitle}»`,
  'cell.several-genres': () => 'жанр у книги один, выберите главный',
  'cell.age-order': ({ minAge, maxAge }) => `${maxAge} меньше нижней границы ${minAge}`,
  'cell.quote': ({ fault, themeTitles }) =>
    `не записано, ${QUOTE_FAULTS[fault]}` +
    (fault === 'no-theme' && themeTitles.length > 0 ? `. Темы книги: ${themeTitles.join('; ')}` : ''),
  'cell.conflict': ({ fileText, storedText }) =>
    `после выгрузки значение изменили в базе, теперь там ${formatExcerpt(storedText, fileText)}. Сделайте новую выгрузку`,
  'cell.damaged-fingerprint': () => 'метка повреждена. Сделайте новую выгрузку и перенесите правки в неё',
  'cell.foreign-id': ({ book }) =>
    `это id другой книги (${formatBookName(book)}). Для новой книги очистите ячейку`,
  'cell.ambiguous-name': ({ books }) =>
    `пропущена, подходит несколько книг: ${books.map(formatBookName).join('; ')}. Правьте их в выгрузке`,
  'row.skipped': ({ reason }) => `пропущена: ${SKIP_REASONS[reason]}`,
  'row.repeated': ({ firstRow }) =>
    `та же книга, что в строке ${firstRow.number}${firstRow.sheetName ? ` листа «${firstRow.sheetName}»` : ''}`,
  'row.likely-duplicate': ({ book }) => `возможно, это повтор другой книги: ${formatBookName(book)}`,
  'row.left-as-draft': ({ gaps }) =>
    `остаётся черновиком, ${gaps.length > 0 ? `не хватает ${gaps.map((gap) => GAP_NAMES[gap]).join(', ')}` : 'пока к ней есть вопросы'}`,
  'row.kept': describeDifference,
  'row.outdated': describeDifference,
  'row.unseen-text': () =>
    'подпись не записана: в базе не тот текст, что в файле. Проверьте книгу по новой выгрузке',
  'row.missing-quote': () => 'стёртого текста в базе уже нет: после выгрузки цитату удалили или переписали',
  'row.retired-tag': ({ name }) => `тега «${name}» больше нет в словаре, он пропущен`,
  'row.own-wording': ({ wording, nearestTitle, addedTitles }) =>
    addedTitles
      ? `«${wording}» записано вашими словами, а для подбора добавлено «${addedTitles}»`
      : `«${wording}» записано вашими словами, а подбор учитывает только словарные${suggestTag(nearestTitle)}`,
};

/** Rows with the same problem share a line, except that each skipped or repeated row is named. */
function describeGroups(problems: LocatedProblem[]): string[] {
  const entries = problems.map(({ code, details, sheetName, header, rowNumber, rowName }) => ({
    rowNumber,
    rowName,
    sheet: sheetName ? ` листа «${sheetName}»` : '',
    // TypeScript does not correlate `code` with `details`.
    text: `${header ? `, столбец «${header}»` : ''}: ${rowWording[code](details as never, {})}.`,
    isNamed: code === 'row.skipped' || code === 'row.repeated',
  }));
  const groups = groupBy(
    entries,
    ({ sheet, text, rowName, isNamed }) => sheet + text + (isNamed ? rowName : ''),
  );
  return Object.values(groups).flatMap((group) =>
    group.slice(0, 1).map(({ sheet, text, rowName }) => {
      const name =
        rowName && group.every((entry) => entry.rowName === rowName) ? ` (${formatExcerpt(rowName)})` : '';
      const rowNumbers = group.map(({ rowNumber }) => rowNumber).join(', ');
      return `! ${group.length === 1 ? 'Строка' : 'Строки'} ${rowNumbers}${sheet}${name}${text}`;
    }),
  );
}

export function describeRowProblems(problems: LocatedProblem[]): string[] {
  const [outdatedCells, otherProblems] = partition(problems, ({ code }) => code === 'row.outdated');
  const lines = Object.entries(groupBy(otherProblems, ({ code }) => code)).flatMap(([code, group]) => {
    const groupLines = describeGroups(group);
    if (code === 'row.kept')
      return [
        ...groupLines,
        'Строка без метки выгрузки заполняет только пустое. Заполненное правят в выгрузке.',
      ];
    if (code !== 'cell.unknown-tag') return groupLines;
    const summary = `Незнакомых тегов всего: ${groupLines.length}. Словарь есть в выгрузке .xlsx, на листе «Теги».`;
    return [...groupLines.slice(0, MAX_UNKNOWN_TAG_COUNT), summary];
  });
  if (outdatedCells.length === 0) return lines;
  return [
    ...lines,
    `Ячеек, которые вы не трогали, а в базе изменили после выгрузки: ${outdatedCells.length}. Например:`,
    ...describeGroups(outdatedCells.slice(0, MAX_OUTDATED_CELL_COUNT)),
  ];
}

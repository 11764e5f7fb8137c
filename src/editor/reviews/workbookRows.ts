import { createBookFilter, passesFilter } from '../../domain/bookFilter';
import {
  isVerbatim,
  MAX_QUOTE_LENGTH,
  MAX_READER_AGE,
  READER_AGES,
  type Book,
  type Quote,
} from '../../domain/catalog';
import { getBookLabels, getBookProfile, type CatalogIndex } from '../../domain/catalogIndex';
import { getFirstChoiceTag, getMainThemeTag, HARDSHIP_FACET, NO_NOTES_TAG } from '../../domain/tags';
import { quoteText } from '../../domain/text';
import { BOOK_FIELDS } from '../sheets/columnTable';
import type { Reviewer } from './review';
import { VERDICT, type InputField } from './workbookFormat';

export interface FormRow {
  label: string;
  text?: string;
  /** Set for a cell that the expert fills. */
  field?: InputField;
  choices?: string[];
}

export const WORKBOOK_TITLE = 'Проверка книг для приложения «Три книги»';

const INSTRUCTIONS = [
  'Подросток выбирает, с чем столкнётся герой, и получает три книги. Ниже всё, что он о них прочтёт.',
  'Заполняйте жёлтые ячейки. Книгу, которую вы не знаете, пропустите. Сохраните файл и верните его редактору.',
];
const VERDICT_HELP = [
  'Одобрить: всё верно, книгу можно предлагать в этом возрасте и по этим темам.',
  'Поправить: книга подходит, но что-то неверно или пропущено. Напишите в замечании, что именно.',
  'Отклонить: книгу предлагать нельзя. Она исчезнет из приложения.',
];
const FIRST_CHOICE_REMARK = 'в числе первых';
const ROLES = ['психолог', 'библиотекарь', 'учитель', 'филолог', 'редактор'];

export function listIntroRows({ reviewer, role }: Partial<Reviewer>): FormRow[] {
  return [
    { label: 'Что нужно сделать', text: INSTRUCTIONS.join('\n') },
    { label: 'Какие бывают решения', text: VERDICT_HELP.join('\n') },
    { label: 'Ваше имя (читатели не увидят)', field: 'reviewer', text: reviewer },
    { label: 'Кто вы ▾', field: 'role', text: role ?? '', choices: ROLES },
  ];
}

function isFirstChoice(book: Book, tag: string): boolean {
  return book.tags.includes(getFirstChoiceTag(tag));
}

/** Lists the topics that a reader may be living through and for which a search offers the book. */
function describeHardships(index: CatalogIndex, book: Book): string[] {
  return book.tags
    .flatMap((id) => index.tagsById.get(id) ?? [])
    .filter(({ facet }) => facet === HARDSHIP_FACET)
    .map(({ id, title }) => (isFirstChoice(book, id) ? `${title} (${FIRST_CHOICE_REMARK})` : title));
}

/** Lists the problem cards after which the filters admit the book, with the ages. */
function describeOffers(index: CatalogIndex, book: Book): string[] {
  const profile = getBookProfile(book);
  const endings = index.options.filter(({ step }) => step === 'ending');
  const problems = index.options.filter(
    ({ step, tags }) => step === 'problem' && tags.some((tag) => book.tags.includes(tag)),
  );
  return problems.flatMap((problem) => {
    const minAge = READER_AGES.find(
      (age) =>
        age >= (problem.age_min ?? age) &&
        endings.some((ending) =>
          passesFilter(index, createBookFilter(index, [problem, ending], age), profile),
        ),
    );
    const remarks = [
      `с ${minAge} лет`,
      problem.tags.some((tag) => book.tags.includes(getMainThemeTag(tag))) ? 'главная тема' : 'побочная тема',
      ...(problem.tags.some((tag) => isFirstChoice(book, tag)) ? [FIRST_CHOICE_REMARK] : []),
      ...(problem.sensitive ? ['читатель может переживать это сам'] : []),
    ];
    return minAge ? `• ${quoteText(problem.title)}: ${problem.body}\n   ${remarks.join(', ')}` : [];
  });
}

function createQuoteRow(quote: Quote, themeTitles: string[]): FormRow {
  const ownHeading = quote.kind === 'hook' ? 'Чем зацепит' : 'Мысль книги — своими словами';
  const topic = themeTitles.length > 0 ? `\n(${themeTitles.join(', ')})` : '';
  return isVerbatim(quote)
    ? { label: `Цитата${topic}`, text: `${quoteText(quote.text)}\n${quote.source ?? ''}` }
    : { label: ownHeading + topic, text: quote.text };
}

export function listBookRows(index: CatalogIndex, book: Book, quotes: Quote[]): FormRow[] {
  const listTitles = (ids: string[], facet: string) =>
    ids
      .flatMap((id) => index.tagsById.get(id) ?? [])
      .flatMap((tag) => (tag.facet === facet ? tag.title : []));
  const facts = [
    book.year,
    book.genre_title,
    BOOK_FIELDS.length.type.format(book.length),
    book.series && `цикл ${quoteText(book.series)}`,
    ...getBookLabels(index, book),
  ];
  const ageMark = book.age_mark === null ? '' : `; на издании стоит ${book.age_mark}+`;
  const hardships = describeHardships(index, book).join('; ');
  const noNotesText = book.tags.includes(NO_NOTES_TAG) ? 'Их нет' : 'Неизвестно';
  return [
    { label: 'Коротко', text: facts.filter(Boolean).join(' · ') },
    { label: 'О чём книга', text: book.annotation },
    ...quotes.map((quote) => createQuoteRow(quote, listTitles(quote.tags, 'problem'))),
    { label: 'Трудные темы', text: book.content_notes.join('; ') || noNotesText },
    { label: 'Чем кончается', text: listTitles(book.tags, 'outcome').join('; ') || 'Неизвестно' },
    {
      label: 'Наш совет по возрасту',
      text: `${book.age_min}–${book.age_max ?? MAX_READER_AGE} лет${ageMark}`,
    },
    { label: 'Предлагаем тем, кто выбрал', text: describeOffers(index, book).join('\n') || 'Пока никому' },
    ...(hardships ? [{ label: 'Можем предложить тем,\nкто ищет книгу о своей беде', text: hardships }] : []),
    { label: 'Ваше решение ▾', field: 'verdict', choices: VERDICT.choices },
    {
      label: 'Замечание для редактора:\nчто неверно, что пропущено,\nкому книгу давать не стоит',
      field: 'comment',
    },
    { label: `Цитата из книги, слово в слово\n(по желанию,\nдо ${MAX_QUOTE_LENGTH} знаков)`, field: 'quote' },
    { label: 'Её тема ▾', field: 'theme', choices: listTitles(book.tags, 'problem') },
    { label: 'Издательство, год, переводчик', field: 'edition' },
    { label: 'Страница', field: 'page' },
  ];
}

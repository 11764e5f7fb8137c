import { createEmptyBook } from '../../src/editor/sheets/editableBooks';
import { exportRow, planRows, RETELLING, STORED_BOOK, VERBATIM_QUOTE } from './planRows';

const ROW = exportRow();
const planEdit = (cells, storedFields = {}) =>
  planRows([{ ...ROW, ...cells }], [{ ...STORED_BOOK, ...storedFields }]);

describe('a book', () => {
  test('is renamed by its id', () => {
    expect(planEdit({ Название: 'Иное название' }).book).toEqual({ ...STORED_BOOK, title: 'Иное название' });
  });

  test.each(['', '—'])('loses a value whose cell became "%s"', (text) => {
    expect(planEdit({ Год: text }).book.year).toBeNull();
  });

  test('gets the theme of a new main theme', () => {
    expect(planEdit({ 'Главные темы': 'Испытание дружбы' }).book.tags).toContain('friendship');
  });

  test('loses the main theme of a removed theme', () => {
    expect(planEdit({ Темы: 'Потеря' }).book.tags).toEqual(['note_war', 'grief']);
  });

  test('takes a column that the export did not have', () => {
    const { Цикл, ...olderRow } = ROW;
    expect(planRows([{ ...olderRow, цикл: 'Маяки' }]).book.series).toBe('Маяки');
  });

  test('is matched by its exported name when the id column is deleted', () => {
    const { 'id книги': id, ...row } = ROW;
    expect(planRows([{ ...row, Год: '2001' }]).book).toEqual({ ...STORED_BOOK, year: 2001 });
  });

  test.each([
    ['Автор', '', 'cell.required'],
    ['Год', '2010/2015', 'cell.invalid'],
    ['Возраст до', '11', 'cell.age-order'],
    ['Опубликована', 'потом', 'cell.invalid'],
    ['Жанр', 'Юмор, Фэнтези', 'cell.several-genres'],
    ['Герой', 'Опечатка', 'cell.unknown-tag'],
    ['Герой', 'Травля', 'cell.misplaced-tag'],
    ['Ссылка на магазин', 'ftp://shop.example', 'cell.invalid'],
    ['Аннотация', '#ИМЯ?', 'cell.unreadable'],
    ['Метка выгрузки', ROW['Метка выгрузки'].slice(1), 'cell.damaged-fingerprint'],
  ])('has an error in the column «%s»', (header, text, code) => {
    expect(planEdit({ [header]: text }).errors).toMatchObject([{ header, code }]);
  });

  test.each([
    ['typed over with a new book', { Автор: 'Анна Пробная', Название: 'Новая книга' }],
    ['sorted apart from its id', { Название: 'Зимняя река' }],
  ])('is not renamed when its row was %s', (_name, name) => {
    const otherBook = { ...createEmptyBook(), author: 'Вера Примерова', title: 'Зимняя река' };
    expect(planRows([{ ...ROW, ...name }], [STORED_BOOK, otherBook]).codes).toEqual(['cell.foreign-id']);
  });

  test('is not overwritten by a row that lost its fingerprint', () => {
    expect(planEdit({ Год: '2001', 'Метка выгрузки': '' })).toMatchObject({
      changes: [],
      codes: ['row.kept'],
    });
  });

  test("copied from another row inherits neither that book's quotes, link nor review", () => {
    const row = { ...exportRow({ ...STORED_BOOK, reviewed_by: 'Анна' }), Название: 'Копия', 'id книги': '' };
    expect(planRows([row]).book).toMatchObject({
      quotes: [],
      reviewed_by: null,
      shop_url: expect.stringContaining('search'),
    });
  });
});

describe('when the database changed after the export', () => {
  test('an untouched cell keeps the newer value', () => {
    expect(planEdit({ Год: '2001' }, { annotation: 'Из консоли' })).toMatchObject({
      book: { year: 2001, annotation: 'Из консоли' },
      codes: ['row.outdated'],
    });
  });

  test('a cell changed on both sides is a conflict', () => {
    expect(planEdit({ Год: '2001' }, { year: 2002 }).codes).toEqual(['cell.conflict']);
  });

  test('a quote changed on both sides is a conflict', () => {
    const quotes = [VERBATIM_QUOTE, { ...RETELLING, text: 'Из консоли' }];
    expect(planEdit({ 'Цитата 2': 'Текст из файла' }, { quotes }).codes).toEqual(['conflict']);
  });

  test('an erased quote that a colleague rewrote stays, and is named', () => {
    const quotes = [VERBATIM_QUOTE, { ...RETELLING, text: 'Из консоли' }];
    expect(planEdit({ 'Цитата 2': '' }, { quotes })).toMatchObject({
      changes: [],
      codes: ['row.missing-quote'],
    });
  });

  test('a deleted quote does not come back', () => {
    expect(planEdit({ 'Источник цитаты 1': 'Глава 6' }, { quotes: [VERBATIM_QUOTE] }).book.quotes).toEqual([
      { ...VERBATIM_QUOTE, source: 'Глава 6' },
    ]);
  });

  test('a deleted book neither comes back nor fails the file', () => {
    expect(planRows([ROW], [])).toMatchObject({ books: [], codes: ['deleted'], errors: [] });
  });
});

describe('quotes', () => {
  const swappedTexts = { 'Цитата 1': RETELLING.text, 'Цитата 2': VERBATIM_QUOTE.text };
  const paperQuote = {
    'Цитата 3': '"Иди, - сказал он. - Не жди..."',
    'Вид цитаты 3': 'дословная',
    'Источник цитаты 3': 'М., 1999, с. 7',
    'Тема цитаты 3': 'Травля',
  };

  test('keep their kind, source and theme when their texts are swapped', () => {
    expect(planEdit(swappedTexts).book.quotes).toEqual([
      { ...RETELLING, is_default: true },
      { ...VERBATIM_QUOTE, is_default: false },
    ]);
  });

  test('from a paper book get tidy typography', () => {
    expect(planEdit(paperQuote).book.quotes[2]).toMatchObject({
      text: 'Иди, — сказал он. — Не жди…',
      kind: 'verbatim',
    });
  });

  test.each([
    ['no-kind', { ...paperQuote, 'Вид цитаты 3': '' }],
    ['no-source', { ...paperQuote, 'Источник цитаты 3': '—' }],
    ['no-theme', { ...paperQuote, 'Тема цитаты 3': '' }],
    ['too-long', { ...paperQuote, 'Цитата 3': 'я'.repeat(601) }],
    ['stray-source', { ...paperQuote, 'Вид цитаты 3': 'пересказ' }],
    ['typed-over', { 'Цитата 1': 'Это мои слова.' }],
    ['typed-over', { 'Цитата 1': 'Маяк не горел всю ночь, и никто не спал.' }],
    ['typed-over', { 'Цитата 2': 'Фраза из книги.', 'Источник цитаты 2': 'с. 57' }],
    ['typed-over', { 'Цитата 2': '«Фраза из книги»' }],
    ['own-words', { 'Вид цитаты 2': 'дословная', 'Источник цитаты 2': 'Глава 5' }],
  ])('are refused with the fault %s', (fault, cells) => {
    expect(planEdit(cells).errors).toMatchObject([{ details: { fault } }]);
  });

  test('keep their source when a typo is corrected', () => {
    const text = 'Маяк горел всю ночь — и никто не спал.';
    expect(planEdit({ 'Цитата 1': text }).book.quotes[0]).toEqual({ ...VERBATIM_QUOTE, text });
  });

  test('lose the source when they are restated as a retelling', () => {
    const { book } = planEdit({ 'Цитата 1': 'Это мои слова.', 'Вид цитаты 1': 'пересказ' });
    expect(book.quotes[0]).toMatchObject({ text: 'Это мои слова.', kind: 'retelling', source: null });
  });

  test('stay a retelling when a retelling is rewritten', () => {
    expect(planEdit({ 'Цитата 2': 'Иная мысль.' }).book.quotes[1]).toMatchObject({
      id: RETELLING.id,
      text: 'Иная мысль.',
      kind: 'retelling',
    });
  });

  test('stay when their columns are deleted', () => {
    const { 'Цитата 1': text, 'Вид цитаты 2': kind, ...row } = ROW;
    expect(planRows([row])).toMatchObject({ changes: [], problems: [] });
  });

  test('keep their kind when its cell is emptied', () => {
    expect(planEdit({ 'Вид цитаты 2': '' }).changes).toEqual([]);
  });

  test('are deleted when erased, and the next one becomes the default', () => {
    expect(planEdit({ 'Цитата 1': '' }).book.quotes).toEqual([{ ...RETELLING, is_default: true }]);
  });

  test.each([
    ['added', paperQuote],
    ['swapped', swappedTexts],
    ['erased', { 'Цитата 1': '' }],
    ['rewritten', { 'Цитата 2': 'Иная мысль.' }],
  ])('that were %s change nothing on a second import', (_name, cells) => {
    expect(planEdit(cells, planEdit(cells).book)).toMatchObject({ changes: [], errors: [] });
  });
});

describe('the reviewer column', () => {
  test("records a review together with the reviewer's corrections", () => {
    expect(planEdit({ Проверил: 'Анна', Аннотация: 'Иная', 'Цитата 1': '' }).book.reviewed_by).toBe('Анна');
  });

  test.each([
    'не проверено',
    'Нет',
    '—',
    'Ещё не смотрели',
    'Непроверено',
    'Ждёт проверки',
    'В работе',
    'да',
    'Анна?',
    '01.02.2026',
  ])('does not take «%s» for a name', (text) => {
    expect(planEdit({ Проверил: text }).book.reviewed_by).toBeNull();
  });

  test.each([
    [{ Аннотация: 'Иная' }, null],
    [{ Опубликована: 'нет' }, 'Анна'],
  ])('after the edit %j holds %s', (cells, expectedReviewer) => {
    const book = { ...STORED_BOOK, reviewed_by: 'Анна' };
    expect(planRows([{ ...exportRow(book), ...cells }], [book]).book.reviewed_by).toBe(expectedReviewer);
  });

  test.each([
    ['annotation', { annotation: 'Из консоли' }],
    ['quotes', { quotes: [VERBATIM_QUOTE, { ...RETELLING, text: 'Из консоли' }] }],
  ])('does not record a review of the older %s', (_name, storedFields) => {
    expect(planEdit({ Проверил: 'Анна' }, storedFields)).toMatchObject({
      book: { reviewed_by: null },
      codes: expect.arrayContaining(['row.unseen-text']),
    });
  });
});

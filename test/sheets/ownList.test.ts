import { planRows, STORED_BOOK } from './planRows';

const STORED_NAME = { Автор: 'Примерова В.', Название: '«маяк на холме»' };
const COMPLETE_ROW = {
  Автор: 'Иван Образцов',
  Название: 'Зимняя река',
  Опубликована: 'да',
  Жанр: 'Юмор',
  Возраст: '12-14',
  Аннотация: 'Текст.',
  Проблемы: 'Потеря',
  Цитата: 'Мысль.',
  'Вид цитаты': 'пересказ',
};

describe('a row about a stored book', () => {
  test('overwrites nothing and lists the differences', () => {
    const row = {
      ...STORED_NAME,
      Год: '2019',
      Аннотация: 'обсудить',
      Проблемы: 'Травля',
      'Трудные темы': 'бойкот',
    };
    const { book, problems } = planRows([row]);
    expect(book).toEqual(STORED_BOOK);
    expect(problems).toMatchObject(
      ['Год', 'Аннотация', 'Темы', 'Тяжёлые темы'].map((header) => ({ header, code: 'row.kept' })),
    );
  });

  test('fills a blank', () => {
    expect(planRows([{ ...STORED_NAME, Объём: 'короткая' }]).book).toEqual({
      ...STORED_BOOK,
      length: 'short',
    });
  });

  test.each(['', '—', '-', 'нет', '0', '#', 'н/д', '???'])('takes "%s" for an empty cell', (text) => {
    const row = {
      ...STORED_NAME,
      Год: text,
      Аннотация: text,
      'Трудные темы': text,
      Цитата: text,
      Проверил: text,
    };
    const blankBook = { ...STORED_BOOK, year: null, annotation: '', tags: [] };
    expect(planRows([row], [blankBook])).toMatchObject({ changes: [], problems: [] });
  });

  test.each([
    ['нет', false],
    ['', true],
    ['—', true],
  ])('with "%s" under «Опубликована» leaves published=%s', (text, expected) => {
    expect(planRows([{ ...STORED_NAME, Опубликована: text }]).book.published).toBe(expected);
  });

  test('does not bring back a withdrawn book', () => {
    expect(
      planRows([{ ...STORED_NAME, Опубликована: 'да' }], [{ ...STORED_BOOK, published: false }]).changes,
    ).toEqual([]);
  });

  test('publishes a draft that it completes', () => {
    const { books } = planRows([{ ...COMPLETE_ROW, Аннотация: '' }], []);
    expect(planRows([COMPLETE_ROW], books).book.published).toBe(true);
  });

  test('does not sign text that it does not show', () => {
    expect(planRows([{ ...STORED_NAME, Проверил: 'Анна' }])).toMatchObject({
      changes: [],
      codes: ['row.unseen-text'],
    });
  });

  test('adds a quote beside the default one', () => {
    const { book } = planRows([
      { ...STORED_NAME, Цитата: 'Ещё одна.', 'Вид цитаты': 'пересказ', 'Теги цитаты': 'Потеря' },
    ]);
    expect(book.quotes).toMatchObject([...STORED_BOOK.quotes, { text: 'Ещё одна.', is_default: false }]);
  });

  test('changes nothing the second time', () => {
    const row = { ...COMPLETE_ROW, Проверил: 'Анна' };
    expect(planRows([row], planRows([row], []).books)).toMatchObject({ changes: [], problems: [] });
  });
});

describe('a new book', () => {
  test('is published when it is complete', () => {
    expect(planRows([COMPLETE_ROW]).book).toMatchObject({
      published: true,
      age_min: 12,
      age_max: 14,
      quotes: [{ tags: ['grief'], is_default: true }],
    });
  });

  test.each([
    { Аннотация: '' },
    { Жанр: 'повесть' },
    { Возраст: '6+' },
    { Год: '1950-е' },
    { 'Вид цитаты': '' },
    { Маркировка: '18+' },
  ])('with %j stays a draft', (cells) => {
    expect(planRows([{ ...COMPLETE_ROW, ...cells }])).toMatchObject({
      book: { published: false },
      codes: expect.arrayContaining(['row.left-as-draft']),
    });
  });

  test('takes «18+» in the age column as its legal mark', () => {
    expect(planRows([{ ...COMPLETE_ROW, Возраст: '18+' }]).book).toMatchObject({
      age_min: null,
      age_mark: 18,
    });
  });

  test.each([
    ['буллинг', 'Травля'],
    ['дружба', 'Испытание дружбы'],
    ['Травял', 'Травля'],
    ['потери близких', 'Потеря'],
    ['служба', undefined],
  ])('with the unknown tag «%s» is offered %s', (name, nearestTitle) => {
    const { book, errors } = planRows([{ ...COMPLETE_ROW, Проблемы: `${name}, потеря` }]);
    expect(errors).toMatchObject([{ code: 'cell.unknown-tag', details: { name, nearestTitle } }]);
    expect(book.tags).toEqual(['grief']);
  });

  test("gets the filtered tag of a suicide that is noted in the editor's own words", () => {
    const { book } = planRows([{ ...COMPLETE_ROW, 'Тяжёлые темы': 'тяжёлых тем нет; суицид друга' }]);
    expect(book).toMatchObject({ tags: ['grief', 'note_suicide'], content_notes: ['суицид друга'] });
  });

  test.each(['Примерова В.', 'В. Примерова', 'Вера'])('keeps the author «%s» as typed', (author) => {
    expect(planRows([{ Автор: author, Название: 'Тихий причал' }]).book.author).toBe(author);
  });

  test.each([
    { Автор: 'Vera Primerova', Название: 'Маяк на холме' },
    { Автор: 'Вера Премерова', Название: 'Маяк на холме' },
    { Автор: 'Примерова', Название: 'Маяк на хлме' },
    { Автор: 'Примерова', Название: 'Маяк на холме: повесть' },
    { Автор: 'Примерова', Название: 'Исправлено', Аннотация: STORED_BOOK.annotation },
  ])('%j is a likely duplicate and stays a draft', (name) => {
    expect(planRows([{ ...COMPLETE_ROW, ...name }]).codes).toEqual([
      'row.likely-duplicate',
      'row.left-as-draft',
    ]);
  });
});

test('another title of a stored book matches it', () => {
  const book = { ...STORED_BOOK, other_titles: ['Огонь на горе'] };
  expect(planRows([{ ...STORED_NAME, Название: 'Огонь на горе' }], [book]).book).toEqual(book);
});

test("a short title of another author's book is not a duplicate", () => {
  expect(
    planRows([{ ...COMPLETE_ROW, Название: 'Рассказы' }], [{ ...STORED_BOOK, title: 'Рассказы' }]).codes,
  ).toEqual([]);
});

test('titles that differ by + or # are different books', () => {
  const rows = ['Язык C', 'Язык C++', 'Язык C#'].map((title) => ({
    Автор: 'Иван Образцов',
    Название: title,
  }));
  expect(planRows(rows)).toMatchObject({ books: [{}, {}, {}], problems: [] });
});

test('a repeated row that disagrees with the first fills only its blanks and leaves a draft', () => {
  expect(planRows([COMPLETE_ROW, { ...COMPLETE_ROW, Аннотация: 'Иная', Год: '2001' }])).toMatchObject({
    books: [{ annotation: 'Текст.', year: 2001, published: false }],
    codes: ['row.left-as-draft', 'row.repeated', 'row.kept'],
  });
});

test.each([
  ['', 'Сборник', 'no-author'],
  ['0', 'Сборник', 'no-author'],
  ['Иван Образцов', '—', 'no-title'],
  ['Итого:', '25', 'total'],
  ['', 'Всего книг: 25', 'total'],
])('the row "%s", "%s" is skipped and named', (author, title, reason) => {
  expect(planRows([{ Автор: author, Название: title }])).toMatchObject({ books: [], codes: [reason] });
});

test('a ditto mark repeats the cell above', () => {
  const { books } = planRows([COMPLETE_ROW, { Автор: 'Он же', Название: 'Летний дождь' }]);
  expect(books[1].author).toBe('Иван Образцов');
});

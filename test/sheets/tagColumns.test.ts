import { exportRow, planRows, STORED_BOOK } from './planRows';

const planNewBook = (cells) => planRows([{ Автор: 'Анна Пробная', Название: 'Новая книга', ...cells }]);

describe('a first choice', () => {
  test('adds its base tag', () => {
    expect(planNewBook({ 'Лучшая по теме': 'Отчим или мачеха' }).book.tags).toEqual([
      'best_step_parent',
      'step_parent',
    ]);
  });

  test('is removed with its base tag', () => {
    const storedBook = { ...STORED_BOOK, tags: [...STORED_BOOK.tags, 'step_parent', 'best_step_parent'] };
    const { book } = planRows([{ ...exportRow(storedBook), 'Трудный опыт': '' }], [storedBook]);
    expect(book.tags).toEqual(STORED_BOOK.tags);
  });

  test('is not the column suggested for a misplaced tag', () => {
    expect(planNewBook({ Темы: 'Отчим или мачеха' }).problems).toMatchObject([
      { code: 'cell.misplaced-tag', details: { facetTitle: 'Трудный опыт' } },
    ]);
  });

  test("is not taken for a quote's tag", () => {
    const { book } = planNewBook({
      Цитата: 'Мысль.',
      'Вид цитаты': 'пересказ',
      'Тема цитаты': 'Отчим или мачеха',
    });
    expect(book.quotes[0].tags).toEqual(['step_parent']);
  });
});

test.each([
  ['булинг', 'Травля', undefined],
  ['дружба', 'Испытание дружбы', undefined],
  ['новая семья', 'Отчим или мачеха', 'Трудный опыт'],
  ['травматология', undefined, undefined],
])('the nearest tag to the theme «%s» is %s', (name, nearestTitle, facetTitle) => {
  expect(planNewBook({ Темы: name }).problems[0].details).toEqual({ name, nearestTitle, facetTitle });
});

test('the notice about an own wording names the tag that it added', () => {
  expect(planNewBook({ 'Тяжёлые темы': 'суицид' }).problems).toMatchObject([
    { code: 'row.own-wording', details: { addedTitles: 'самоубийство' } },
  ]);
});

import { unionBy } from 'es-toolkit';
import * as types from './cellTypes';
import type { Column, Columns, EditableBook, EditableQuote } from './column';
import { createFacetColumn, createQuoteTagsColumn } from './tagColumns';
import type { TagDictionary } from './TagDictionary';

export const ID_HEADER = 'id книги';
export const FINGERPRINT_HEADER = 'Метка выгрузки';

type FieldTable<Fields> = {
  [Field in keyof Fields]: Pick<Column<Fields>, 'headers' | 'width'> & {
    type: types.CellType<Fields[Field]>;
  };
};

/** Its column also holds `content_notes`, so it exists even if the dictionary has no such facet. */
const NOTE_FACET = { id: 'note', title: 'Трудные темы', is_derived: false };

const LENGTH = types.createChoiceType<string | null>(null, [
  ['short', 'короткая', 'короткий'],
  ['medium', 'средняя', 'средний'],
  ['long', 'длинная', 'длинный', 'большая', 'большой'],
]);

const QUOTE_KIND = types.createChoiceType('', [
  ['verbatim', 'дословная', 'дословно', 'цитата'],
  ['retelling', 'пересказ', 'своими словами'],
  ['hook', 'чем зацепит'],
]);

/** A new field of `Book` needs one entry here: export, import and merging follow. The facets' columns come from the database. */
export const BOOK_FIELDS: FieldTable<
  Omit<EditableBook, 'id' | 'genre' | 'tags' | 'content_notes' | 'quotes'>
> = {
  author: {
    headers: ['Автор', 'Авторы', 'ФИО автора', 'Писатель', 'Author', 'Authors'],
    width: 22,
    type: types.NAME,
  },
  title: {
    headers: [
      'Название',
      'Название издания',
      'Заглавие',
      'Наименование',
      'Произведение',
      'Книга',
      'Title',
      'Book title',
    ],
    width: 28,
    type: types.TITLE,
  },
  published: {
    headers: ['Опубликована', 'Опубликовано', 'Опубликовать'],
    width: 17,
    type: types.createBooleanType(false),
  },
  reviewed_by: { headers: ['Проверил', 'Проверила', 'Кто проверил'], width: 18, type: types.REVIEWER },
  year: {
    headers: ['Год', 'Год публикации', 'Год издания', 'Год выпуска', 'Original publication year', 'Year'],
    width: 8,
    type: types.YEAR,
  },
  age_min: { headers: ['Возраст от', 'Возраст', 'Age'], width: 11, type: types.AGE },
  age_max: { headers: ['Возраст до'], width: 11, type: types.AGE },
  best_age: { headers: ['Лучший возраст'], width: 11, type: types.AGE },
  age_mark: {
    headers: ['Маркировка', 'Возрастная маркировка', 'Возрастное ограничение'],
    width: 15,
    type: types.AGE_MARK,
  },
  length: { headers: ['Объём'], width: 11, type: LENGTH },
  annotation: {
    headers: ['Аннотация', 'Описание', 'О чём книга', 'Annotation', 'Description'],
    width: 80,
    type: types.TEXT,
  },
  other_titles: { headers: ['Другие названия'], width: 22, type: types.TEXT_LIST },
  series: { headers: ['Цикл'], width: 18, type: types.OPTIONAL_TEXT },
  standalone: { headers: ['Читается отдельно'], width: 12, type: types.createBooleanType(true) },
  original_language: { headers: ['Язык оригинала'], width: 14, type: types.LANGUAGE },
  shop_url: { headers: ['Ссылка на магазин'], width: 60, type: types.LINK },
  read_url: { headers: ['Ссылка на текст'], width: 60, type: types.LINK },
};

export const QUOTE_FIELDS: FieldTable<Pick<EditableQuote, 'text' | 'kind' | 'source'>> = {
  text: { headers: ['Цитата'], width: 50, type: types.TEXT },
  kind: { headers: ['Вид цитаты'], width: 13, type: QUOTE_KIND },
  source: { headers: ['Источник цитаты'], width: 22, type: types.OPTIONAL_TEXT },
};

function createFieldColumns<Row, Field extends keyof Row & string>(
  table: FieldTable<Pick<Row, Field>>,
): Column<Row>[] {
  return (Object.keys(table) as Field[]).map((key) => {
    const { type, headers, width } = table[key];
    const { hint, choices, literals } = type;
    return {
      key,
      headers,
      width,
      choices,
      literals,
      format: (row) => type.format(row[key]),
      parse: (text, _row, report) => {
        const fields: Partial<Row> = {};
        const value = type.parse(text);
        if (value === undefined) report({ code: 'cell.invalid', details: { text, hint, choices } });
        else fields[key] = value;
        return fields;
      },
    };
  });
}

export function createColumns(dictionary: TagDictionary): Columns {
  const fieldColumns = createFieldColumns<EditableBook, keyof typeof BOOK_FIELDS>(BOOK_FIELDS);
  const facetColumns = unionBy(dictionary.facets, [NOTE_FACET], ({ id }) => id).map((facet) =>
    createFacetColumn(facet, dictionary),
  );
  const facetIndex = fieldColumns.findIndex(({ key }) => key === 'annotation') + 1;
  return {
    book: fieldColumns.toSpliced(facetIndex, 0, ...facetColumns),
    quote: [
      ...createFieldColumns<EditableQuote, keyof typeof QUOTE_FIELDS>(QUOTE_FIELDS),
      createQuoteTagsColumn(dictionary),
    ],
  };
}

import { array, boolean, lazy, number, object, string, tuple, type InferType, type Schema } from 'yup';
import { MAX_READER_AGE, MIN_READER_AGE, rowSchemas } from '../../domain/catalog';

function createRecordSchema<Value>(valueSchema: Schema<Value>) {
  return lazy((record: object | undefined) => {
    // yup casts the fields of a shape in reverse, and the file's order is the display order.
    const keys = Object.keys(record ?? {}).reverse();
    const shape = Object.fromEntries(keys.map((key) => [key, valueSchema]));
    return object(shape).default({}) as unknown as Schema<Record<string, Value>>;
  });
}

const slug = string()
  .matches(/^[a-z0-9_-]+$/)
  .required();
const slugs = array(slug).default([]);
const age = number().integer().min(MIN_READER_AGE).max(MAX_READER_AGE).required();

// An entry is a served row with slugs for ids and without what is derived, so a new field needs no change here.

const tagEntrySchema = rowSchemas.tags
  .omit(['id', 'facet', 'names'])
  .shape({
    definition: string().default(''),
    /** Present on a tag that readers can search for, by these names and by its title. */
    names: array(string().required()),
  })
  .exact();

export const tagsFileSchema = createRecordSchema(
  object({
    title: string().required(),
    count: tuple([number().required(), number().required()]),
    is_derived: boolean().default(false),
    tags: createRecordSchema(tagEntrySchema),
  }).exact(),
);

const bookEntrySchema = rowSchemas.books
  .omit([
    'genre_title',
    'age_min',
    'age_max',
    'similar_book_ids',
    'cover_url',
    'shop_url',
    'read_url',
    'published',
    'reviewed',
  ])
  .shape({
    id: slug,
    age: tuple([age, age]).required(),
    main_themes: slugs.min(1),
    first_choice_for: slugs,
    similar: slugs,
    public_domain: boolean().default(false),
    confirmed_by: string().nullable().default(null),
    /** The keys of `retellings` and `hooks` are the book's themes. */
    retellings: createRecordSchema(string().required()),
    hooks: createRecordSchema(string().required()),
  })
  .exact();

export const booksFileSchema = array(bookEntrySchema).required();

export const knownTitlesFileSchema = array(
  rowSchemas.known_titles.omit(['similar_book_ids']).shape({ id: slug, similar: slugs }).exact(),
).required();

export const wishesFileSchema = array(rowSchemas.wishes.exact()).required();

const optionEntrySchema = rowSchemas.options
  .omit(['step', 'parent_option_ids', 'published', 'emblem'])
  .shape({
    id: slug,
    /** The options of the next step that are suggested after this one. */
    next: slugs,
  })
  .exact();

export const quizFileSchema = array(
  rowSchemas.steps
    .omit(['id', 'order'])
    .concat(rowSchemas.options.pick(['step']))
    .shape({ first_choice_weight: number().default(0), options: array(optionEntrySchema).required() })
    .exact(),
).required();

export type BookEntry = InferType<typeof bookEntrySchema>;
export type QuizFile = InferType<typeof quizFileSchema>;
export type TagsFile = InferType<typeof tagsFileSchema>;

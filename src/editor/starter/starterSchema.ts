import { array, boolean, lazy, number, object, string, tuple, type InferType, type Schema } from 'yup';
import { MAX_READER_AGE, MIN_READER_AGE, STEP_IDS } from '../../domain/catalog';

export const FACETS = ['genre', ...STEP_IDS, 'topic'] as const;
export type Facet = (typeof FACETS)[number];

function createRecordSchema<Value>(valueSchema: Schema<Value>) {
  return lazy((record: object | undefined) => {
    const shape = Object.fromEntries(Object.keys(record ?? {}).map((key) => [key, valueSchema]));
    return object(shape).required() as Schema as Schema<Record<string, Value>>;
  });
}

const slug = string()
  .matches(/^[a-z0-9_-]+$/)
  .required();
const slugs = array(slug).required();
const age = number().integer().min(MIN_READER_AGE).max(MAX_READER_AGE).required();

const facetSchema = createRecordSchema(
  object({ title: string().required(), definition: string().required() }).exact(),
);

export const tagsFileSchema = object({
  genre: facetSchema,
  hero: facetSchema,
  situation: facetSchema,
  problem: facetSchema,
  ending: facetSchema,
  topic: facetSchema,
}).exact();

const bookEntrySchema = object({
  id: slug,
  title: string().required(),
  author: string().required(),
  year: number().integer(),
  original_language: string().length(2).required(),
  genre: slug,
  age: tuple([age, age]).required(),
  length: string().oneOf(['short', 'medium', 'long']).required(),
  heroes: slugs,
  situations: slugs,
  endings: slugs,
  topics: array(slug).default([]),
  content_notes: array(string().required()).required(),
  public_domain: boolean().default(false),
  confirmed_by: string(),
  annotation: string().required(),
  /** Maps each problem tag to its retelling. The first entry is the book's default quote. */
  problems: createRecordSchema(string().required()),
}).exact();

export const booksFileSchema = array(bookEntrySchema).required();

const optionEntrySchema = object({
  id: slug,
  title: string().required(),
  body: string().required(),
  /** The first tag also names the card's emblem. */
  tags: slugs.min(1),
  sensitive: boolean().default(false),
  /** The options of the next step that are shown after this one. */
  next: array(slug).default([]),
}).exact();

export const quizFileSchema = array(
  object({
    step: string().oneOf(STEP_IDS).required(),
    prompt: string().required(),
    route_weight: number().positive().required(),
    options: array(optionEntrySchema).required(),
  }).exact(),
).required();

export type BookEntry = InferType<typeof bookEntrySchema>;
export type QuizFile = InferType<typeof quizFileSchema>;

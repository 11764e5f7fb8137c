import { array, boolean, mixed, number, object, string, type InferType } from 'yup';

export const STEP_IDS = ['hero', 'situation', 'problem', 'ending'] as const;
/** Every server has these tables. */
export const REQUIRED_TABLE_NAMES = ['books', 'quotes', 'steps', 'options', 'routes'] as const;
export const TABLE_NAMES = [...REQUIRED_TABLE_NAMES, 'tags', 'wishes', 'known_titles'] as const;
export const MIN_READER_AGE = 11;
export const MAX_READER_AGE = 17;
export const READER_AGES = [11, 12, 13, 14, 15, 16, 17];
export const MAX_QUOTE_LENGTH = 600;
export const MAX_TAG_WEIGHT = 3;

export const PAGE_SIZE = 500;
/** The app rejects a table with more rows, which bounds a download from a server whose pagination never ends. */
export const MAX_TABLE_ROW_COUNT = 100_000;
export const RELEASE_HEADER = 'x-catalog-release';

export type StepId = (typeof STEP_IDS)[number];
export type TableName = (typeof TABLE_NAMES)[number];
export type TagWeights = Record<string, number>;
/** An age from 11 to 17, or an adult who sees every book. */
export type ReaderAge = number | 'adult';

function isStringArray(value: unknown): value is string[] {
  return Array.isArray(value) && value.every((item) => typeof item === 'string');
}

function isTagWeights(value: unknown): value is TagWeights {
  return (
    typeof value === 'object' &&
    value !== null &&
    !Array.isArray(value) &&
    Object.values(value).every(
      (weight) => typeof weight === 'number' && weight >= 0 && weight <= MAX_TAG_WEIGHT,
    )
  );
}

// Not string().uuid(), which rejects the version bits that PostgreSQL's uuid type accepts.
const uuid = string()
  .matches(/^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/i)
  .required();
// A type guard instead of array(string()), which runs a whole schema for every element.
const stringArray = mixed(isStringArray);
const age = number().integer().min(MIN_READER_AGE).max(MAX_READER_AGE);
const weight = number().min(0).max(MAX_TAG_WEIGHT);
const stepId = string().oneOf(STEP_IDS).required();

// A field with a default is optional in a served row and always present in the inferred type.
const optionalString = string().nullable().default(null);
const optionalAge = age.nullable().default(null);
const optionalList = stringArray.default(() => []);
const optionalFlag = boolean().default(false);
const optionalWeights = mixed(isTagWeights).default(() => ({}));

/** The one definition of each row that phones receive. docs/api.md explains the fields. */
export const rowSchemas = {
  books: object({
    id: uuid,
    title: string().required(),
    other_titles: optionalList,
    /** Co-authors are separated by commas. */
    author: string().required(),
    year: number().integer().nullable().default(null),
    /** An ISO 639-1 code. */
    original_language: optionalString,
    series: optionalString,
    /** False when the story breaks off and needs the next volume. */
    standalone: boolean().default(true),
    genre: string().required(),
    genre_title: optionalString,
    age_min: age.required(),
    age_max: optionalAge,
    best_age: optionalAge,
    /** The legal age mark of the Russian edition, such as 16 for 16+. */
    age_mark: number().integer().nullable().default(null),
    /** `short`, `medium` or `long`. Other values are accepted and not displayed. */
    length: optionalString,
    annotation: string().required(),
    tags: stringArray.required(),
    content_notes: optionalList,
    /** What its fans would like next, best first. A release has them shortened by `shortenId`. */
    similar_book_ids: optionalList,
    cover_url: optionalString,
    shop_url: optionalString,
    read_url: optionalString,
    published: boolean().required(),
    reviewed: optionalFlag,
  }),
  quotes: object({
    id: uuid,
    book_id: uuid,
    text: string()
      .required()
      // Counts code points, as PostgreSQL does. string().max() counts UTF-16 units.
      .matches(
        new RegExp(`^[^]{1,${MAX_QUOTE_LENGTH}}$`, 'u'),
        `text exceeds ${MAX_QUOTE_LENGTH} characters`,
      ),
    tags: stringArray.required(),
    is_default: boolean().required(),
    /** `verbatim`, `retelling` or `hook`. Other values are treated as a retelling. */
    kind: string().default('verbatim'),
    source: optionalString,
    /** It came with the starter collection, so an editor's own quote wins over it. */
    is_starter: optionalFlag,
  }),
  steps: object({
    id: stepId,
    order: number().integer().min(1).max(STEP_IDS.length).required(),
    prompt: string().required(),
    /** The weight of each tag of the picked option. */
    route_weight: weight.default(1),
    /** The further weight of such a tag when it is a main theme of the book. */
    main_theme_weight: weight.default(0),
    /** A book must have one of the picked option's tags. */
    is_filter: optionalFlag,
    /** The options that the earlier picks do not suggest are offered under «Другое». */
    offers_others: optionalFlag,
  }),
  options: object({
    id: uuid,
    step: stepId,
    title: string().required(),
    body: string().defined(),
    tags: stringArray.required(),
    parent_option_ids: stringArray.required(),
    published: boolean().required(),
    emblem: optionalString,
    /** The reader may be living through this problem. */
    sensitive: optionalFlag,
    /** Its heading under «Другое». */
    group_title: optionalString,
    age_min: optionalAge,
    /** Further tags, each with a weight of its own. */
    weights: optionalWeights,
    allows_tragic: optionalFlag,
  }),
  routes: object({
    id: uuid,
    option_ids: array(string().required()).length(STEP_IDS.length).required(),
    weights: mixed(isTagWeights).required(),
    /** The route has the weights of its options, and `weights` holds only the overrides. */
    inherits_weights: optionalFlag,
  }),
  tags: object({
    id: string().required(),
    facet: string().required(),
    title: string().required(),
    /** What a result card says of a book with this tag. */
    label: optionalString,
    /** The tag's weight on every path. */
    base_weight: weight.default(0),
    /** The names under which a reader finds this topic in «Похоже на…». */
    names: optionalList,
  }),
  wishes: object({
    id: string().required(),
    title: string().required(),
    /** Added to the weights of the path. */
    weights: optionalWeights,
    /** Not empty for a wish that is listed under «Только не…». */
    excluded_tags: optionalList,
    /** Years added to the reader's age when it is compared with a book's `best_age`. */
    age_shift: number().default(0),
    /** Choosing this wish drops these. */
    opposite_wish_ids: optionalList,
  }),
  /** Books, films and games that readers name as favourites and that are not in the collection. */
  known_titles: object({
    id: uuid,
    title: string().required(),
    other_titles: optionalList,
    /** `book`, `film`, `show`, `cartoon`, `anime`, `comic`, `game` or `author`. */
    kind: string().required(),
    tags: stringArray.required(),
    similar_book_ids: optionalList,
  }),
};

export const metaSchema = object({
  version: number().integer().required(),
  updated_at: string().datetime({ allowOffset: true }).required(),
}).required();

export type RowByTable = { [Name in TableName]: InferType<(typeof rowSchemas)[Name]> };
export type Catalog = { [Name in TableName]: RowByTable[Name][] };
export type CatalogMeta = InferType<typeof metaSchema>;
export type Book = RowByTable['books'];
export type Quote = RowByTable['quotes'];
export type Step = RowByTable['steps'];
export type Option = RowByTable['options'];
export type Route = RowByTable['routes'];
export type Tag = RowByTable['tags'];
export type Wish = RowByTable['wishes'];
export type KnownTitle = RowByTable['known_titles'];

/** Includes `updated_at` because a database restored from a backup reuses version numbers. */
export function getReleaseId(meta: CatalogMeta): string {
  return `${meta.version}@${meta.updated_at}`;
}

/** Whole ids in the lists of similar books would be an eighth of a download. A collision only adds a likeness. */
export function shortenId(id: string): string {
  return id.slice(-8);
}

export function isVerbatim(quote: Pick<Quote, 'kind'>): boolean {
  return quote.kind === 'verbatim';
}

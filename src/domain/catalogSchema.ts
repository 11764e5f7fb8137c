import { array, boolean, mixed, number, object, string, type Schema } from 'yup';
import {
  MAX_QUOTE_LENGTH,
  MAX_READER_AGE,
  MIN_READER_AGE,
  STEP_IDS,
  type CatalogMeta,
  type Option,
  type RowByTable,
  type Step,
  type TableName,
  type TagWeights,
} from './catalog';

const MIN_BOOK_COUNT = 3;
const MAX_TAG_WEIGHT = 3;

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
const optionalString = string().nullable();
// A type guard instead of array(string()), which runs a whole schema for every element.
const stringArray = mixed(isStringArray);
const age = number().integer().min(MIN_READER_AGE).max(MAX_READER_AGE);
const stepId = string().oneOf(STEP_IDS).required();

interface RowSchema<Row> {
  validateSync: (value: unknown, options: { strict: true }) => Row;
}

const rowSchemas: { [Name in TableName]: RowSchema<RowByTable[Name]> } = {
  books: object({
    id: uuid,
    title: string().required(),
    author: string().required(),
    year: number().integer().nullable(),
    genre: string().required(),
    age_min: age.required(),
    annotation: string().required(),
    cover_url: optionalString,
    shop_url: optionalString,
    tags: stringArray.required(),
    published: boolean().required(),
    age_max: age.nullable(),
    genre_title: optionalString,
    length: optionalString,
    content_notes: stringArray.nullable(),
    read_url: optionalString,
    reviewed: boolean().nullable(),
  }).required(),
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
    kind: optionalString,
    source: optionalString,
  }).required(),
  steps: object({
    id: stepId,
    order: number().integer().min(1).max(STEP_IDS.length).required(),
    prompt: string().required(),
  }).required(),
  options: object({
    id: uuid,
    step: stepId,
    title: string().required(),
    body: string().defined(),
    tags: stringArray.required(),
    parent_option_ids: stringArray.required(),
    published: boolean().required(),
    emblem: optionalString,
    sensitive: boolean().nullable(),
  }).required(),
  routes: object({
    id: uuid,
    option_ids: array(string().required()).length(STEP_IDS.length).required(),
    weights: mixed(isTagWeights).required(),
  }).required(),
};

const metaSchema: Schema<CatalogMeta> = object({
  version: number().integer().required(),
  updated_at: string().datetime({ allowOffset: true }).required(),
}).required();

const allStepIds = stringArray.required().test(
  'covers-every-step',
  ({ path }: { path: string }) => `${path} must include each of: ${STEP_IDS.join(', ')}`,
  (stepIds) => STEP_IDS.every((id) => stepIds.includes(id)),
);

const completenessSchema = object({
  bookCount: number().min(MIN_BOOK_COUNT),
  stepIds: allStepIds,
  optionStepIds: allStepIds,
});

/** Throws a yup ValidationError. Unknown fields are accepted, so that an old app reads a newer catalog. */
export function validateRow<Name extends TableName>(tableName: Name, row: unknown): RowByTable[Name] {
  return rowSchemas[tableName].validateSync(row, { strict: true });
}

export function validateMeta(meta: unknown): CatalogMeta {
  return metaSchema.validateSync(meta, { strict: true });
}

export function validateCompleteness(catalog: { bookCount: number; steps: Step[]; options: Option[] }): void {
  completenessSchema.validateSync({
    bookCount: catalog.bookCount,
    stepIds: catalog.steps.map((step) => step.id),
    optionStepIds: catalog.options.filter((option) => option.published).map((option) => option.step),
  });
}

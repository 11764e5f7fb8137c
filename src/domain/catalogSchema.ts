import { array, number, object, ValidationError, type AnyObjectSchema } from 'yup';
import {
  metaSchema,
  rowSchemas,
  STEP_IDS,
  TABLE_NAMES,
  type CatalogMeta,
  type Option,
  type RowByTable,
  type Step,
  type TableName,
} from './catalog';

const MIN_BOOK_COUNT = 3;

const defaultsByTable = new Map(
  TABLE_NAMES.map((tableName) => [tableName, Object.entries(rowSchemas[tableName].getDefault())]),
);

const allStepIds = array()
  .required()
  .test(
    'covers-every-step',
    ({ path }: { path: string }) => `${path} must include each of: ${STEP_IDS.join(', ')}`,
    (stepIds) => STEP_IDS.every((id) => stepIds.includes(id)),
  );

const completenessSchema = object({
  bookCount: number().min(MIN_BOOK_COUNT),
  stepIds: allStepIds,
  optionStepIds: allStepIds,
});

/**
 * Gives each absent or null field its default and drops unknown fields, without validating. It also brings a
 * row that an earlier release stored up to date.
 */
export function completeRow<Name extends TableName>(tableName: Name, row: object): RowByTable[Name] {
  const completedRow: Record<string, unknown> = {};
  defaultsByTable.get(tableName)?.forEach(([field, defaultValue]) => {
    completedRow[field] = (row as Record<string, unknown>)[field] ?? defaultValue;
  });
  return completedRow as RowByTable[Name];
}

/** Throws a yup ValidationError. Unknown fields are accepted, so that an old app reads a newer catalog. */
export function validateRow<Name extends TableName>(tableName: Name, row: unknown): RowByTable[Name] {
  if (typeof row !== 'object' || row === null) {
    throw new ValidationError(`A row of ${tableName} must be an object`, row);
  }
  const schema: AnyObjectSchema = rowSchemas[tableName];
  return schema.validateSync(completeRow(tableName, row), { strict: true }) as RowByTable[Name];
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

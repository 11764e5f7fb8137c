import { createCatalogFixture } from '../../test/support/catalogFactory';
import { TABLE_NAMES } from './catalog';
import { validateMeta, validateRow } from './catalogSchema';

const catalog = createCatalogFixture();

test.each(TABLE_NAMES)('accepts a row of %s with the required fields and an unknown one', (tableName) => {
  const row = { ...catalog[tableName][0], future_field: [1] };
  expect(validateRow(tableName, row)).toEqual(row);
});

test('counts the length of a quote in code points', () => {
  const quote = { ...catalog.quotes[0], text: `${'🙂'.repeat(598)}\n.` };
  expect(validateRow('quotes', quote)).toEqual(quote);
});

test.each([
  ['books', { id: 'not a uuid' }],
  ['books', { title: '' }],
  ['books', { age_min: 10 }],
  ['books', { age_min: '12' }],
  ['books', { tags: 'friendship' }],
  ['books', { tags: [null] }],
  ['books', { genre_title: {} }],
  ['quotes', { text: 'а'.repeat(601) }],
  ['quotes', { is_default: null }],
  ['steps', { id: 'villain' }],
  ['options', { parent_option_ids: null }],
  ['routes', { option_ids: [] }],
  ['routes', { weights: { grief: 3.5 } }],
  ['routes', { weights: [] }],
])('rejects a row of %s with an invalid field (case %#)', (tableName, fields) => {
  expect(() => validateRow(tableName, { ...catalog[tableName][0], ...fields })).toThrow(
    Object.keys(fields)[0],
  );
});

test.each([
  null,
  {},
  { version: '2', updated_at: '2027-01-01T00:00:00Z' },
  { version: 2, updated_at: 'yesterday' },
])('rejects the meta %j', (meta) => {
  expect(() => validateMeta(meta)).toThrow();
});

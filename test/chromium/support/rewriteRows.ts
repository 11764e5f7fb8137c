import { convertToRows, isColumns } from '../../../src/domain/columns';

/** Stands in for a server that sends rows which PostgreSQL would refuse to publish. */
export function rewriteRows(page, tableName, transformRows) {
  return page.route(`**/catalog/${tableName}?*`, async (route) => {
    const response = await route.fetch();
    const body = await response.json();
    await route.fulfill({ response, json: transformRows(isColumns(body) ? convertToRows(body) : body) });
  });
}

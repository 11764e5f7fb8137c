import { createDevice, createSqlConnection } from '../support/device';
import { createUsedDatabase, newCatalog, newCatalogSource, readVisibleData } from './usedDevice';

/** Fails every statement from `firstFailingIndex` on, as if the process had been killed there. */
async function runInterruptedSync(sqlite, firstFailingIndex) {
  const connection = createSqlConnection(sqlite);
  let statementIndex = 0;
  const outcome = await createDevice(newCatalogSource, {
    execute: (sql, params) =>
      statementIndex++ < firstFailingIndex
        ? connection.execute(sql, params)
        : Promise.reject(new Error('Killed')),
  }).syncCatalog();
  // SQLite rolls an open transaction back when the file is next opened.
  if (sqlite.inTransaction) sqlite.exec('ROLLBACK');
  return outcome;
}

test('a sync interrupted at any statement leaves the old data whole', async () => {
  const sqlite = await createUsedDatabase();
  const expectedData = await readVisibleData(sqlite);
  let firstFailingIndex = 0;
  while ((await runInterruptedSync(sqlite, firstFailingIndex)).status === 'storageFailed') {
    expect(await readVisibleData(sqlite)).toEqual(expectedData);
    firstFailingIndex++;
  }
  expect(firstFailingIndex).toBeGreaterThan(15);
  expect((await readVisibleData(sqlite)).catalog).toEqual(newCatalog);
});

describe('on a full disk', () => {
  async function syncOnFullDisk() {
    const sqlite = await createUsedDatabase();
    const dataBeforeSync = await readVisibleData(sqlite);
    sqlite.pragma(`max_page_count = ${sqlite.pragma('page_count', { simple: true }) + 40}`);
    const device = createDevice(newCatalogSource, createSqlConnection(sqlite));
    return { sqlite, dataBeforeSync, device, outcome: await device.syncCatalog() };
  }

  test('the sync fails and leaves the old data whole', async () => {
    const { sqlite, dataBeforeSync, outcome } = await syncOnFullDisk();
    expect(outcome.status).toBe('storageFull');
    expect(outcome.error.message).toContain('disk is full');
    expect(await readVisibleData(sqlite)).toEqual(dataBeforeSync);
  });

  test('the partial download is deleted', async () => {
    const { device } = await syncOnFullDisk();
    expect(await device.database.query('SELECT DISTINCT catalog_id FROM catalog_rows')).toHaveLength(1);
  });

  test('the next sync succeeds once space is free', async () => {
    const { sqlite, device } = await syncOnFullDisk();
    sqlite.pragma('max_page_count = 100000');
    expect(await device.syncCatalog()).toEqual({ status: 'updated' });
  });
});

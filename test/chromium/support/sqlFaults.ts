import type { Page } from '@playwright/test';

/** Makes SQLite reject the device's statements that match `pattern`. Returns a function that ends the fault. */
export async function injectSqlFault(page: Page, pattern: RegExp) {
  const originalPostMessage = await page.evaluateHandle((sqlPattern) => {
    const { postMessage } = Worker.prototype;
    Worker.prototype.postMessage = function (message) {
      const isFailing = sqlPattern.test(message.payload.sql ?? '');
      const payload = isFailing
        ? { ...message.payload, sql: 'SELECT * FROM missing_table' }
        : message.payload;
      postMessage.call(this, { ...message, payload });
    };
    return postMessage;
  }, pattern);
  return () =>
    originalPostMessage.evaluate((postMessage) => {
      Worker.prototype.postMessage = postMessage;
    });
}

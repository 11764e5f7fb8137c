import { RELEASE_HEADER } from '../../domain/catalog';
import { validateMeta } from '../../domain/catalogSchema';
import { RequestTimeoutError, type CatalogSource } from '../ports';

const REQUEST_TIMEOUT_MS = 10_000;

export function createHttpCatalogSource(serverUrl: string, timeoutMs = REQUEST_TIMEOUT_MS): CatalogSource {
  /** The timeout covers the body too, because some networks stall in the middle of a response. */
  async function fetchJson(path: string): Promise<{ body: unknown; releaseId: string | null }> {
    const abortController = new AbortController();
    const timer = setTimeout(() => abortController.abort(), timeoutMs);
    try {
      // Omitting credentials keeps a cookie set by a proxy from becoming an identifier.
      const response = await fetch(serverUrl + path, { signal: abortController.signal, credentials: 'omit' });
      if (!response.ok) throw new Error(`GET ${path} returned status ${response.status}`);
      return { body: await response.json(), releaseId: response.headers.get(RELEASE_HEADER) };
    } catch (error) {
      throw abortController.signal.aborted
        ? new RequestTimeoutError(`GET ${path} exceeded timeoutMs=${timeoutMs}`)
        : error;
    } finally {
      clearTimeout(timer);
    }
  }

  return {
    async getMeta() {
      const { body } = await fetchJson('/catalog/meta');
      return validateMeta(body);
    },
    async getTable(name, offset, limit) {
      const path = `/catalog/${name}?offset=${offset}&limit=${limit}`;
      const { body, releaseId } = await fetchJson(path);
      if (!Array.isArray(body)) throw new Error(`GET ${path} returned a body that is not a JSON array`);
      if (!releaseId) throw new Error(`GET ${path} returned no ${RELEASE_HEADER} header`);
      return { releaseId, rows: body };
    },
  };
}

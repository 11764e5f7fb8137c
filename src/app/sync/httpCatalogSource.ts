import { RELEASE_HEADER } from '../../domain/catalog';
import { validateMeta } from '../../domain/catalogSchema';
import { convertToRows, isColumns } from '../../domain/columns';
import { getCoverPath } from '../../domain/links';
import { validateManifest } from '../../domain/manifest';
import type { CatalogSource, CoverDownload, TablePage } from '../ports';
import { InvalidCatalogError, RequestTimeoutError, ServerError } from './syncErrors';

export const REQUEST_TIMEOUT_MS = 10_000;

const NOT_FOUND = 404;
const RANGE_NOT_SATISFIABLE = 416;

function hasStatus(error: unknown, ...statuses: number[]): boolean {
  return error instanceof ServerError && statuses.includes(error.status);
}

/** React Native encodes the blob in native code, so the image's bytes never pass through JavaScript. */
function readDataUri(blob: Blob): Promise<string> {
  return new Promise((resolve, reject) => {
    const reader = new FileReader();
    reader.onload = () => resolve(reader.result as string);
    reader.onerror = () => reject(new Error('FileReader.readAsDataURL failed', { cause: reader.error }));
    reader.readAsDataURL(blob);
  });
}

async function readCover(response: Response, maxByteCount: number): Promise<CoverDownload> {
  const blob = await response.blob();
  const isAccepted = blob.size <= maxByteCount && response.headers.get('content-type')?.startsWith('image/');
  return { dataUri: isAccepted ? await readDataUri(blob) : null, byteCount: blob.size };
}

export function createHttpCatalogSource(serverUrl: string, timeoutMs = REQUEST_TIMEOUT_MS): CatalogSource {
  /** The timeout covers the body too, because some networks stall in the middle of a response. */
  async function sendRequest<Body>(
    path: string,
    readBody: (response: Response) => Promise<Body>,
    headers?: Record<string, string>,
  ): Promise<Body> {
    const abortController = new AbortController();
    const { signal } = abortController;
    const timer = setTimeout(() => abortController.abort(), timeoutMs);
    try {
      // Omitting credentials keeps a cookie set by a proxy from becoming an identifier.
      const response = await fetch(serverUrl + path, { signal, headers, credentials: 'omit' });
      if (!response.ok) throw new ServerError(path, response.status);
      return await readBody(response);
    } catch (error) {
      throw signal.aborted ? new RequestTimeoutError(`GET ${path} exceeded timeoutMs=${timeoutMs}`) : error;
    } finally {
      clearTimeout(timer);
    }
  }

  function fetchRows(path: string): Promise<TablePage> {
    return sendRequest(path, async (response) => {
      const body: unknown = await response.json();
      const rows = isColumns(body) ? convertToRows(body) : body;
      const releaseId = response.headers.get(RELEASE_HEADER);
      if (!Array.isArray(rows)) throw new InvalidCatalogError(`GET ${path} returned no JSON array`);
      if (!releaseId) throw new InvalidCatalogError(`GET ${path} returned no ${RELEASE_HEADER} header`);
      return { releaseId, rows };
    });
  }

  return {
    getMeta: () => sendRequest('/catalog/meta', async (response) => validateMeta(await response.json())),
    getTable: (name, offset, limit) =>
      fetchRows(`/catalog/${name}?offset=${offset}&limit=${limit}&layout=columns`),
    async getManifest() {
      try {
        const { releaseId, rows } = await fetchRows('/catalog/manifest');
        return { releaseId, tables: validateManifest(rows) };
      } catch (error) {
        if (hasStatus(error, NOT_FOUND)) return null;
        throw error;
      }
    },
    async getCover(fileName, maxByteCount) {
      try {
        // The range ends one byte past the limit, which is enough to recognize a larger file.
        return await sendRequest(getCoverPath(fileName), (response) => readCover(response, maxByteCount), {
          range: `bytes=0-${maxByteCount}`,
        });
      } catch (error) {
        // An empty file has no satisfiable range.
        if (hasStatus(error, NOT_FOUND, RANGE_NOT_SATISFIABLE)) return { dataUri: null, byteCount: 0 };
        throw error;
      }
    },
  };
}

import { request, type IncomingMessage, type RequestOptions } from 'node:http';

/** Unlike fetch, sends `path` unnormalized and adds no headers. The body is left unread. */
export function openRequest(serverUrl: string, path: string, options: RequestOptions = {}) {
  return new Promise<IncomingMessage>((resolve, reject) => {
    request(serverUrl, { path, ...options }, resolve)
      .on('error', reject)
      .end();
  });
}

/** Resolves with the whole body, which is not decompressed. */
export async function sendRequest(serverUrl: string, path: string, options: RequestOptions = {}) {
  const response = await openRequest(serverUrl, path, options);
  const body = Buffer.concat(await response.toArray());
  return { status: response.statusCode, headers: response.headers, body };
}

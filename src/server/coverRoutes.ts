import { lstat } from 'node:fs/promises';
import path from 'node:path';
import staticFiles from '@fastify/static';
import type { FastifyInstance } from 'fastify';
import { sendError } from './errors';

// No separator or leading dot, so a name cannot leave the directory. No SVG, which can contain scripts.
const IMAGE_FILE_NAME = /^[\w-]+\.(jpe?g|png|webp)$/i;
const CONTENT_HASH_FILE_NAME = /^[0-9a-f]{16,}\./;

async function isSymbolicLink(filePath: string): Promise<boolean> {
  // sendFile reports a missing or unreadable file.
  const stats = await lstat(filePath).catch(() => undefined);
  return stats?.isSymbolicLink() ?? false;
}

export async function addCoverRoutes(app: FastifyInstance, coversDirectory: string): Promise<void> {
  await app.register(staticFiles, { root: coversDirectory, serve: false, index: false });

  app.get<{ Params: { fileName: string } }>('/covers/:fileName', async (request, reply) => {
    const { fileName } = request.params;
    if (!IMAGE_FILE_NAME.test(fileName) || (await isSymbolicLink(path.join(coversDirectory, fileName)))) {
      return sendError(reply, 404, 'A cover is a JPEG, PNG or WebP file in the covers directory');
    }
    // A file with another name was copied by hand and may be replaced, so caches revalidate it.
    const cacheOptions = CONTENT_HASH_FILE_NAME.test(fileName) ? { maxAge: '365d', immutable: true } : {};
    return reply.sendFile(fileName, cacheOptions);
  });
}

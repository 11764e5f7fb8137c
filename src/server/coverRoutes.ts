import { lstat } from 'node:fs/promises';
import path from 'node:path';
import staticFiles from '@fastify/static';
import type { FastifyInstance } from 'fastify';
import { getCoverPath, isCoverFileName, isNamedByContentHash } from '../domain/links';
import { sendError } from './errors';

export const COVER_ROUTE = getCoverPath(':fileName');

async function isSymbolicLink(filePath: string): Promise<boolean> {
  // sendFile reports a missing or unreadable file.
  const stats = await lstat(filePath).catch(() => undefined);
  return stats?.isSymbolicLink() ?? false;
}

export async function addCoverRoutes(app: FastifyInstance, coversDirectory: string): Promise<void> {
  await app.register(staticFiles, { root: coversDirectory, serve: false, index: false });

  app.get<{ Params: { fileName: string } }>(COVER_ROUTE, async (request, reply) => {
    const { fileName } = request.params;
    if (!isCoverFileName(fileName) || (await isSymbolicLink(path.join(coversDirectory, fileName)))) {
      return sendError(reply, 404, 'A cover is a JPEG, PNG or WebP file in the covers directory');
    }
    const cacheOptions = isNamedByContentHash(fileName) ? { maxAge: '365d', immutable: true } : {};
    return reply.sendFile(fileName, cacheOptions);
  });
}

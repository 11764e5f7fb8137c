import { STATUS_CODES } from 'node:http';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import type { Logger } from 'pino';
import { ValidationError } from 'yup';

export function sendError(reply: FastifyReply, statusCode: number, message: string): FastifyReply {
  return reply
    .code(statusCode)
    .type('application/json')
    .header('cache-control', 'no-store')
    .send({ statusCode, error: STATUS_CODES[statusCode], message });
}

export function createErrorHandler(logger: Logger) {
  return (error: FastifyError, request: FastifyRequest, reply: FastifyReply): void => {
    const statusCode = error instanceof ValidationError ? 400 : (error.statusCode ?? 500);
    if (statusCode < 500) {
      sendError(reply, statusCode, error.message);
      return;
    }
    // The message of a file system error contains the cover's path, which identifies a book.
    const reason = 'path' in error ? error.code : error.stack;
    logger.error({ route: request.routeOptions.url, reason }, 'Request failed');
    sendError(reply, 500, 'The request failed; see the server log');
  };
}

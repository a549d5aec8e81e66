import { ERROR_STATUS } from '@archery/contract';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { ApiError } from '../base/errors';
import { isDatabaseOutage } from '../db/postgres';

export const BODY_LIMIT_KB = 64;

function toApiError(error: unknown): ApiError {
  if (error instanceof ApiError) return error;
  if (isDatabaseOutage(error)) {
    return new ApiError('unavailable', 'The service is briefly unavailable. Try again shortly.', {
      retryAfterMs: 5_000,
    });
  }
  const { statusCode = 500, message } = error as FastifyError;
  if (statusCode === 413) {
    return new ApiError('too_large', `The body is larger than ${BODY_LIMIT_KB} KB`);
  }
  if (statusCode === 415) {
    return new ApiError('unsupported_media_type', 'Send the body as application/json');
  }
  if (statusCode < 500) return new ApiError('invalid_request', message);
  return new ApiError('internal', 'Something went wrong on the server');
}

export function sendError(error: unknown, request: FastifyRequest, reply: FastifyReply): void {
  const { code, message, retryAfterMs } = toApiError(error);
  const status = ERROR_STATUS[code];
  if (status >= 500) request.log.error({ err: error }, 'request failed');
  if (code === 'unauthorized') reply.header('www-authenticate', 'Bearer');
  if (retryAfterMs !== undefined) reply.header('retry-after', Math.ceil(retryAfterMs / 1000));
  reply.code(status).send({ error: { code, message } });
}

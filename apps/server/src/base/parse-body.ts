import type { FastifyRequest } from 'fastify';
import { ValidationError, type AnyObjectSchema, type InferType } from 'yup';
import { ApiError } from './errors';

/** The request's body as the schema casts it, without unknown fields; otherwise a 400. */
export function parseBody<Schema extends AnyObjectSchema>(
  schema: Schema,
  request: FastifyRequest,
): InferType<Schema> {
  try {
    return schema.validateSync(request.body ?? {}, { stripUnknown: true });
  } catch (error) {
    // Yup can also throw a TypeError or a RangeError while casting an odd or deep value.
    const reason = ValidationError.isError(error) ? error.message : 'The body has the wrong shape';
    throw new ApiError('invalid_request', reason.slice(0, 300));
  }
}

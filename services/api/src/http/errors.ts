import type { FailureCode } from '@taillight/protocol';
import type {
  FastifyError,
  FastifyReply,
  FastifyRequest,
  FastifySchemaValidationError,
} from 'fastify';
import { Refusal } from './refusal.ts';

/** For the errors that Fastify and its plugins raise. */
const CODE_OF_STATUS: Partial<Record<number, FailureCode>> = {
  401: 'not_signed_in',
  403: 'not_found',
  404: 'not_found',
  406: 'unsupported_media_type',
  413: 'too_large',
  415: 'unsupported_media_type',
  429: 'rate_limited',
};

/** The first fault that a schema found in each field. */
export function fieldFaults(
  faults: readonly FastifySchemaValidationError[],
): Record<string, string> {
  const fields: Record<string, string> = {};
  for (const { instancePath, message = '' } of faults) {
    fields[instancePath.split('/')[1] || 'body'] ??= message;
  }
  return fields;
}

function toRefusal(error: FastifyError | Refusal): Refusal {
  if (error instanceof Refusal) return error;
  if (error.validation) return new Refusal('invalid', { fields: fieldFaults(error.validation) });
  const { statusCode = 500 } = error;
  return new Refusal(statusCode < 500 ? (CODE_OF_STATUS[statusCode] ?? 'bad_request') : 'internal');
}

/** Sets the reply's status and headers, and logs what was not expected. The caller sends the body. */
export function beginRefusal(error: FastifyError | Refusal, reply: FastifyReply): Refusal {
  const refusal = toRefusal(error);
  if (refusal.code === 'internal') reply.log.error({ err: error }, 'A request failed');
  reply.code(refusal.status).headers(refusal.headers);
  return refusal;
}

/** Gives every error the one shape `{code, message, fields?}`. */
export function sendError(
  error: FastifyError | Refusal,
  _request: FastifyRequest,
  reply: FastifyReply,
): void {
  const { body } = beginRefusal(error, reply);
  reply.type('application/json').send(body);
}

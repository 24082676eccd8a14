import { findStartTimeProblem, rideDetailsSchema } from '@taillight/protocol';
import type { FastifyRequest, FastifySchemaValidationError } from 'fastify';
import { fieldFaults } from '../http/errors.ts';
import { Refusal } from '../http/refusal.ts';

const startSchema = rideDetailsSchema.pick({ startAt: true });

/** For a body that failed its schema, which has no clock: a past start is named with the rest. */
export function refuseDetails(
  { body, validationError }: Pick<FastifyRequest, 'body' | 'validationError'>,
  now: number,
  savedStartAt?: Date,
): Refusal {
  const fields = fieldFaults(validationError?.validation as FastifySchemaValidationError[]);
  const { data } = startSchema.safeParse(body);
  const startAt = data && findStartTimeProblem(data.startAt, now, savedStartAt?.toISOString());
  return new Refusal('invalid', { fields: { ...fields, ...(startAt && { startAt }) } });
}

import {
  newRideSchema,
  type Ride,
  rideCancellationSchema,
  rideChangesSchema,
  rideEndSchema,
  rideListSchema,
  rideRepeatSchema,
  rideSchema,
  rideStartSchema,
  type TimedRide,
  timedRideSchema,
  toIso,
} from '@taillight/protocol';
import type { FastifyPluginCallbackZod } from 'fastify-type-provider-zod';
import { noContent } from '../http/openApi.ts';
import type { Context } from '../parts.ts';
import { refuseDetails } from './invalidDetails.ts';
import { editRide, postRide, removeRide, repeatRide } from './posting.ts';
import { rideParamsSchema } from './rideParams.ts';
import { findOwnRide, listRides, type StoredRide } from './rideTable.ts';
import { toRide, toRideSummary } from './rideViews.ts';
import { cancelRide, endRide, startRide } from './status.ts';

export const rideRoutes: FastifyPluginCallbackZod<Context> = (app, context, done) => {
  const { auth, clock, db, settings } = context;
  const show = (ride: StoredRide): Ride => toRide(ride, settings.publicUrl);
  const showTimed = (ride: StoredRide): TimedRide => ({
    ...show(ride),
    serverTime: toIso(clock.now()),
  });

  app.get(
    '/rides',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Rides'],
        summary: "List the leader's rides by start time",
        response: { 200: rideListSchema },
      },
    },
    async ({ session }) => {
      const rides = await listRides(db, session.leaderId);
      return {
        rides: rides.map((ride) => toRideSummary(ride, settings.publicUrl)),
        serverTime: toIso(clock.now()),
      };
    },
  );

  app.post(
    '/rides',
    {
      onRequest: auth.requireLeader,
      attachValidation: true,
      schema: {
        tags: ['Rides'],
        summary: 'Post a ride',
        body: newRideSchema,
        response: { 200: rideSchema, 201: rideSchema },
      },
    },
    async ({ session, body, validationError }, reply) => {
      if (validationError) throw refuseDetails({ body, validationError }, clock.now());
      const { ride, isNew } = await postRide(context, session.leaderId, body);
      return reply.code(isNew ? 201 : 200).send(show(ride));
    },
  );

  app.get(
    '/rides/:id',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Rides'],
        summary: 'Read a ride',
        params: rideParamsSchema,
        response: { 200: rideSchema },
      },
    },
    async ({ session, params }) => show(await findOwnRide(db, session.leaderId, params.id)),
  );

  app.patch(
    '/rides/:id',
    {
      onRequest: auth.requireLeader,
      attachValidation: true,
      schema: {
        tags: ['Rides'],
        summary: 'Edit a scheduled ride',
        params: rideParamsSchema,
        body: rideChangesSchema,
        response: { 200: rideSchema },
      },
    },
    async ({ session, params, body, validationError }) => {
      if (!validationError) return show(await editRide(context, session.leaderId, params.id, body));
      const { startAt } = await findOwnRide(db, session.leaderId, params.id);
      throw refuseDetails({ body, validationError }, clock.now(), startAt);
    },
  );

  app.delete(
    '/rides/:id',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Rides'],
        summary: 'Delete a ride',
        params: rideParamsSchema,
        response: noContent,
      },
    },
    async ({ session, params }, reply) => {
      await removeRide(context, session.leaderId, params.id);
      return reply.code(204).send();
    },
  );

  app.post(
    '/rides/:id/repeat',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Rides'],
        summary: 'Repeat a ride next week',
        params: rideParamsSchema,
        body: rideRepeatSchema.nullish(),
        response: { 200: rideSchema, 201: rideSchema },
      },
    },
    async ({ session, params, body }, reply) => {
      const { ride, isNew } = await repeatRide(context, session.leaderId, params.id, body?.id);
      return reply.code(isNew ? 201 : 200).send(show(ride));
    },
  );

  app.post(
    '/rides/:id/start',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Rides'],
        summary: 'Start a ride, or take a live one over from another phone',
        params: rideParamsSchema,
        body: rideStartSchema.nullish(),
        response: { 200: timedRideSchema },
      },
    },
    async ({ session, params, body }) =>
      showTimed(await startRide(context, session, params.id, body ?? {})),
  );

  app.post(
    '/rides/:id/end',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Rides'],
        summary: 'End a live ride',
        params: rideParamsSchema,
        body: rideEndSchema.nullish(),
        response: { 200: timedRideSchema },
      },
    },
    async ({ session, params, body }) =>
      showTimed(await endRide(context, session.leaderId, params.id, body ?? {})),
  );

  app.post(
    '/rides/:id/cancel',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Rides'],
        summary: 'Cancel a scheduled ride',
        params: rideParamsSchema,
        body: rideCancellationSchema.nullish(),
        response: { 200: timedRideSchema },
      },
    },
    async ({ session, params, body }) =>
      showTimed(await cancelRide(context, session.leaderId, params.id, body ?? {})),
  );

  done();
};

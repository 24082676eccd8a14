import { createHash } from 'node:crypto';
import {
  broadcastSchema,
  FIX_QUEUE_CAPACITY,
  fixBatchSchema,
  fixReceiptSchema,
  newBroadcastSchema,
  snapshotSchema,
  toIso,
} from '@taillight/protocol';
import type { FastifyPluginCallbackZod } from 'fastify-type-provider-zod';
import { z } from 'zod';
import { bearerToken } from '../auth/auth.ts';
import { isFresh } from '../http/freshness.ts';
import { networkOf } from '../http/network.ts';
import { Refusal } from '../http/refusal.ts';
import type { Context } from '../parts.ts';
import { rideParamsSchema, slugParamsSchema } from '../rides/rideParams.ts';
import { findOwnRide } from '../rides/rideTable.ts';
import { LISTED_BROADCASTS } from './limits.ts';
import type { RideView } from './liveRides.ts';
import { listBroadcasts } from './tables/broadcastTable.ts';

const etags = new WeakMap<RideView, string>();

/** Made from the content, so that any server recognises it; weak, because `serverTime` is left out. */
function etagOf(view: RideView): string {
  const etag =
    etags.get(view) ?? `W/"${createHash('sha1').update(JSON.stringify(view)).digest('base64url')}"`;
  etags.set(view, etag);
  return etag;
}

export const liveRoutes: FastifyPluginCallbackZod<Context> = (app, context, done) => {
  const { auth, clock, db, live, settings } = context;

  app.post(
    '/rides/:id/positions',
    {
      // Not `requireLeader`: it would refuse during an outage, before the marker has moved.
      async onRequest(request) {
        request.session = auth.readAccessToken(bearerToken(request));
        await live.confirmSession(request.session.sessionId);
      },
      schema: {
        tags: ['Live'],
        summary: 'Store a batch of fixes, and show followers the newest',
        security: [{ leader: [] }],
        params: rideParamsSchema,
        body: fixBatchSchema,
        response: { 200: fixReceiptSchema },
      },
    },
    ({ session, params, body: { positions } }) => {
      if (positions.length > FIX_QUEUE_CAPACITY) throw new Refusal('too_large');
      return live.receiveFixes({ ...session, rideId: params.id }, positions);
    },
  );

  app.post(
    '/rides/:id/broadcasts',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Live'],
        summary: 'Send a broadcast; a repeated clientId gives the first one again, with 200',
        params: rideParamsSchema,
        body: newBroadcastSchema,
        response: { 200: broadcastSchema, 201: broadcastSchema },
      },
    },
    async ({ session: { leaderId }, params, body }, reply) => {
      const { broadcast, isRepeat } = await live.receiveBroadcast(
        { leaderId, rideId: params.id },
        body,
      );
      return reply.code(isRepeat ? 200 : 201).send(broadcast);
    },
  );

  app.get(
    '/rides/:id/broadcasts',
    {
      onRequest: auth.requireLeader,
      schema: {
        tags: ['Live'],
        summary: "List a ride's broadcasts, newest first",
        params: rideParamsSchema,
        response: { 200: z.object({ broadcasts: z.array(broadcastSchema) }) },
      },
    },
    async ({ session, params }) => {
      const { id } = await findOwnRide(db, session.leaderId, params.id);
      return { broadcasts: await listBroadcasts(db, id, { limit: LISTED_BROADCASTS }) };
    },
  );

  app.get(
    '/r/:slug/state',
    {
      schema: {
        tags: ['Live'],
        summary: 'Read what a follower sees now',
        description:
          "Has an ETag. The Server-Time header gives the server's time on a 304 too. A page that sends a random Page-Id header every 5 s counts as a follower.",
        params: slugParamsSchema,
        response: { 200: snapshotSchema, 304: z.undefined().describe('Nothing has changed.') },
      },
    },
    async (request, reply) => {
      const pageId = request.headers['page-id']?.toString();
      const view = await live.view(request.params.slug, networkOf(request.raw, settings), pageId);
      const etag = etagOf(view);
      const serverTime = toIso(clock.now());
      reply.headers({
        etag,
        'server-time': serverTime,
        'cache-control': 'no-store',
        'x-robots-tag': 'noindex',
      });
      return isFresh(request, etag) ? reply.code(304).send() : reply.send({ ...view, serverTime });
    },
  );

  done();
};

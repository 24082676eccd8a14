import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import {
  HOUR_MS,
  type NewRide,
  type Ride,
  type TimedRide,
  toIso,
  type Tokens,
} from '@taillight/protocol';
import { TOWN_TIMEZONE, townRoutes } from '../../dev/town/index.ts';
import { fileForm, makeGpx, makePhoto } from '../../dev/files.ts';
import type { RunningServer } from './serverSetup.ts';

type Server = Pick<RunningServer, 'url' | 'inbox' | 'clock'>;

/** One request. A FormData body goes as multipart and any other as JSON; a JSON reply is parsed. */
export async function call(
  server: Pick<Server, 'url'>,
  method: string,
  path: string,
  body?: unknown,
  headers: Record<string, string> = {},
) {
  const isJson = body !== undefined && !(body instanceof FormData);
  const response = await fetch(server.url + path, {
    method,
    headers: { ...(isJson && { 'content-type': 'application/json' }), ...headers },
    body: isJson ? JSON.stringify(body) : (body as FormData | undefined),
  });
  const text = await response.text();
  const gaveJson = text !== '' && response.headers.get('content-type')?.includes('json');
  return {
    status: response.status,
    headers: response.headers,
    body: gaveJson ? JSON.parse(text) : text,
  };
}

export type Reply = Awaited<ReturnType<typeof call>>;

/** The body of a reply that must have this status. */
export function bodyOf(reply: Reply, status = 200) {
  assert.equal(reply.status, status, `${reply.status} ${JSON.stringify(reply.body)}`);
  return reply.body;
}

export function bearer(accessToken: string) {
  return { authorization: `Bearer ${accessToken}` };
}

/** A valid ride that leaves the town loop's meeting point in an hour, so it can start now. */
export function rideDetails(
  { clock }: Pick<Server, 'clock'>,
  changes: Partial<NewRide> = {},
): NewRide {
  return {
    title: 'Full Moon Ride',
    description: 'Easy pace',
    startAt: toIso(clock.now() + HOUR_MS),
    timezone: TOWN_TIMEZONE,
    ...townRoutes.loop.meeting,
    ...changes,
  };
}

export interface TestLeader extends Tokens {
  email: string;
  /** Like the app, it renews an expired token and tries again. */
  call: (method: string, path: string, body?: unknown) => Promise<Reply>;
  postRide: (changes?: Partial<NewRide>) => Promise<Ride>;
  /** With the town loop as its route, and a photo. */
  postFullRide: (changes?: Partial<NewRide>) => Promise<Ride>;
  /** Starts the given ride, or else posts one and starts it. */
  startRide: (ride?: { id: string }) => Promise<TimedRide>;
  /** Renews `accessToken`, which lasts an hour. False once signed out. */
  refresh: () => Promise<boolean>;
  /** The same session through another server of the same database. */
  on: (server: Server) => TestLeader;
}

function leaderOn(server: Server, email: string, tokens: Tokens): TestLeader {
  const leader: TestLeader = {
    email,
    get accessToken() {
      return tokens.accessToken;
    },
    get refreshToken() {
      return tokens.refreshToken;
    },
    async call(method, path, body) {
      const send = () => call(server, method, path, body, bearer(tokens.accessToken));
      const reply = await send();
      return reply.status === 401 && (await leader.refresh()) ? send() : reply;
    },
    async postRide(changes) {
      return bodyOf(await leader.call('POST', '/rides', rideDetails(server, changes)), 201);
    },
    async postFullRide(changes) {
      const { id } = await leader.postRide(changes);
      bodyOf(
        await leader.call('POST', `/rides/${id}/route`, fileForm(makeGpx(townRoutes.loop.points))),
      );
      return bodyOf(await leader.call('POST', `/rides/${id}/photo`, fileForm(await makePhoto())));
    },
    async startRide(ride) {
      const { id } = ride ?? (await leader.postRide());
      return bodyOf(await leader.call('POST', `/rides/${id}/start`));
    },
    async refresh() {
      const reply = await call(server, 'POST', '/auth/refresh', {
        refreshToken: tokens.refreshToken,
      });
      if (reply.status === 200) Object.assign(tokens, reply.body);
      return reply.status === 200;
    },
    on: (other) => leaderOn(other, email, tokens),
  };
  return leader;
}

/** Signs in with the mailed code. A network gets 60 codes an hour; `headers` can name another. */
export async function signInLeader(
  server: Server,
  email = `leader-${randomUUID()}@example.org`,
  headers: Record<string, string> = {},
): Promise<TestLeader> {
  bodyOf(await call(server, 'POST', '/auth/request', { email }, headers), 204);
  const code = server.inbox.newestCodeFor(email);
  return leaderOn(
    server,
    email,
    bodyOf(await call(server, 'POST', '/auth/verify', { email, code }, headers)),
  );
}

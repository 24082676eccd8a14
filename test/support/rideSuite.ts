import { after, beforeEach } from 'node:test';
import { bodyOf, call, signInLeader, type TestLeader } from './leader.ts';
import { startTestServer } from './server.ts';
import { createStoppedClock } from './testClock.ts';

/** One server on a stopped clock for a test file. `leader` is a new account in each test. */
export async function startRideSuite() {
  const clock = createStoppedClock();
  const server = await startTestServer({ clock });
  const leader = {} as TestLeader;
  beforeEach(async () => {
    Object.defineProperties(leader, Object.getOwnPropertyDescriptors(await signInLeader(server)));
  });
  after(server.close);

  return {
    clock,
    server,
    leader,
    act: ({ id }: { id: string }, action: string, body?: object) =>
      leader.call('POST', `/rides/${id}/${action}`, body),
    stateOf: async ({ slug }: { slug: string }) =>
      bodyOf(await call(server, 'GET', `/r/${slug}/state`)),
  };
}

import { randomUUID } from 'node:crypto';
import type { LatLng } from '@taillight/geo/distance';
import { pointAlong, routeOf } from '@taillight/geo/route';
import type { Fix, NewRide, Ride } from '@taillight/protocol';
import { townRoutes } from '../../dev/town/index.ts';
import { fileForm, makeGpx } from '../../dev/files.ts';
import { bodyOf, signInLeader } from './leader.ts';
import type { RunningServer } from './serverSetup.ts';
import { newFix } from './sockets.ts';

export interface RidePlan extends Partial<NewRide> {
  /** The town's loop, unless given. */
  route?: readonly LatLng[] | null;
  photo?: Uint8Array;
}

/** A new leader's ride, with what that leader's phone would do to it. */
export async function postLedRide(server: RunningServer, plan: RidePlan = {}) {
  const { route: points = townRoutes.loop.points, photo, ...details } = plan;
  const leader = await signInLeader(server);
  let ride = await leader.postRide(details);
  const post = async (action: string, body?: unknown, status = 200) =>
    bodyOf(await leader.call('POST', `/rides/${ride.id}/${action}`, body), status);
  if (points) ride = await post('route', fileForm(makeGpx(points)));
  if (photo) ride = await post('photo', fileForm(photo));
  const route = routeOf(ride);

  function fixAt(progressM: number, changes: Partial<Fix> = {}) {
    if (!route) return newFix(server, changes);
    const { lat, lng } = pointAlong(route, progressM);
    return newFix(server, { lat, lng, progressM, ...changes });
  }

  return {
    ...ride,
    leader,
    route,
    fixAt,
    start: () => post('start'),
    end: (body?: object) => post('end', body),
    cancel: (message?: string) => post('cancel', { message }),
    repeat: (): Promise<Ride> => post('repeat', {}, 201),
    edit: async (changes: object) =>
      bodyOf(await leader.call('PATCH', `/rides/${ride.id}`, changes)),
    remove: async () => bodyOf(await leader.call('DELETE', `/rides/${ride.id}`), 204),
    postFixes: (...positions: Fix[]) => post('positions', { positions }),
    moveTo: (progressM: number, changes?: Partial<Fix>) =>
      post('positions', { positions: [fixAt(progressM, changes)] }),
    say: (text: string, writtenAt?: string) =>
      post('broadcasts', { clientId: randomUUID(), text, writtenAt }, 201),
  };
}

export type LedRide = Awaited<ReturnType<typeof postLedRide>>;

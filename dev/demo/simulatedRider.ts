import { randomUUID } from 'node:crypto';
import { routeOf } from '@taillight/geo/route';
import { type Fix, type FixReceipt, type Ride, SECOND_MS, toIso } from '@taillight/protocol';
import axios, { type AxiosInstance } from 'axios';
import { poseAlong } from '../ridePath.ts';

const SPEED_MPS = 4.5;
const HEAD_START_M = 1200;
const FIX_EVERY_S = 3;
const BROADCAST_EVERY_S = 240;
const broadcasts = [
  'Rolling out. Lights on!',
  'Easy pace tonight, you can still catch us',
  'Regrouping after the next turn',
];

/** Laps the route until the ride ends or a phone takes over. Returns the call that stops it. */
export function simulateRider(leader: AxiosInstance, ride: Ride): () => void {
  const route = routeOf(ride);
  const secondsIn = (): number =>
    (Date.now() - Date.parse(ride.startedAt ?? ride.startAt)) / SECOND_MS;
  let nextBroadcast = Math.ceil((secondsIn() - FIX_EVERY_S) / BROADCAST_EVERY_S);

  async function report(): Promise<void> {
    if (!route) return clearInterval(timer);
    const progressM = (HEAD_START_M + secondsIn() * SPEED_MPS) % route.lengthM;
    const fix: Fix = {
      ...poseAlong(route, progressM),
      progressM,
      accuracyM: 8,
      speedMps: SPEED_MPS,
      recordedAt: toIso(Date.now()),
    };
    const { data } = await leader.post<FixReceipt>(`/rides/${ride.id}/positions`, {
      positions: [fix],
    });
    if (data.status !== 'live' || data.sharedElsewhere) return clearInterval(timer);
    if (secondsIn() < nextBroadcast * BROADCAST_EVERY_S) return;
    const text = broadcasts[nextBroadcast++ % broadcasts.length];
    await leader.post(`/rides/${ride.id}/broadcasts`, { clientId: randomUUID(), text });
  }

  function reportOrStop(): void {
    report().catch((error: unknown) => {
      if (axios.isAxiosError(error) && [401, 404].includes(error.status ?? 0)) clearInterval(timer);
    });
  }

  const timer = setInterval(reportOrStop, FIX_EVERY_S * SECOND_MS);
  reportOrStop();
  return () => clearInterval(timer);
}

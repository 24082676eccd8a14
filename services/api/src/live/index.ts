import type { Server } from 'node:http';
import { onWebSocketUpgrade } from '../http/upgrades.ts';
import type { Context } from '../parts.ts';
import { openChannel } from './cluster/channel.ts';
import { createNoticeListener } from './cluster/noticeListener.ts';
import { createPresence } from './cluster/presence.ts';
import { refusalFor } from './failures.ts';
import { createBroadcastIntake } from './intake/broadcastIntake.ts';
import { createFixIntake } from './intake/fixIntake.ts';
import { createSharingSessions } from './intake/sharingSessions.ts';
import { TICK_MS } from './limits.ts';
import type { Intake, LiveRides } from './liveRides.ts';
import { createPollingPages } from './pollingPages.ts';
import { createGateway } from './sockets/gateway.ts';
import { createRooms } from './sockets/rooms.ts';
import { createRideCache, type RideCache } from './state/rideCache.ts';
import { RideMemory } from './state/rideMemory.ts';
import { readRideRecord } from './state/rideRecord.ts';
import { createSlugLookup } from './state/slugLookup.ts';

type LiveParts = Pick<Context, 'settings' | 'db' | 'clock' | 'networkClock' | 'auth' | 'log'>;

/** Everything flows one way: intake and the database's notices → cache → rooms → sockets. */
export function startLive(server: Server, parts: LiveParts): LiveRides {
  const { db, clock, networkClock, log } = parts;
  const memory = new RideMemory();
  const presence = createPresence();
  const rooms = createRooms({ memory, clock });
  const pollingPages = createPollingPages(networkClock);
  const cache: RideCache = createRideCache({
    memory,
    clock,
    read: (rideId, broadcastId) => readRideRecord(parts, rideId, broadcastId),
    onChange: rooms.showChange,
    onTakeover: (ride) => gateway.leaders().forEach((leader) => leader.tellIfDisplaced(ride)),
    onError: (error) => refusalFor(error, log),
  });
  const lookUp = createSlugLookup(parts, cache);
  const sessions = createSharingSessions(parts);
  const intake: Intake = {
    confirmSession: sessions.confirm,
    receiveFixes: createFixIntake(parts, cache),
    receiveBroadcast: createBroadcastIntake(parts, cache),
  };
  const gateway = createGateway({ ...parts, intake, cache, rooms, lookUp });
  const channel = openChannel(
    parts,
    createNoticeListener({ db, log, memory, cache, presence, sessions, leaders: gateway.leaders }),
  );

  function tick(): void {
    cancelTick = networkClock.after(TICK_MS, tick);
    gateway.tick();
    const here = rooms.followerCounts();
    for (const [id, count] of pollingPages.count()) here.set(id, (here.get(id) ?? 0) + count);
    void channel.pulse(presence.tick(here));
    rooms.showPresence((id) => (here.get(id) ?? 0) + presence.followersElsewhere(id));
    void cache.refreshStale();
  }

  void channel.pulse([]);
  let cancelTick = networkClock.after(TICK_MS, tick);
  onWebSocketUpgrade(server, gateway.upgrade);

  return {
    ...intake,
    async view(typedSlug, network, pollingPageId) {
      const { id, view } = await lookUp(typedSlug, network);
      if (pollingPageId) pollingPages.note(id, pollingPageId);
      return view;
    },
    newestFix: async (rideId) => (await cache.get(rideId))?.newestFix ?? null,
    ridesChanged: cache.refresh,
    async close() {
      cancelTick();
      gateway.close();
      await channel.close();
    },
  };
}

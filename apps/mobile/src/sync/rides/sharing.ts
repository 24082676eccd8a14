import { LIVE_MAX_MS, type Ride } from '@taillight/protocol';
import type { GpsReading } from '../../platform/location.ts';
import { createFixSender, type StopReason } from '../fixes/sender.ts';
import type { Sharing } from '../sharingState.ts';
import { openRideLink, type RideLink } from './link.ts';
import type { Phase, PhaseParts } from './phase.ts';
import { createRecorder, type Recorder, startedAtOf } from './recorder.ts';

/** The ride is live, and this phone is the one that shares. */
export interface SharingPhase extends Phase {
  name: 'sharing';
  link: RideLink;
  recorder: Recorder;
  /** Queues the readings that count. The next `work` sends them. */
  take: (readings: readonly GpsReading[]) => Promise<void>;
  view: () => Sharing;
}

export function beginSharing(parts: PhaseParts, ride: Ride): SharingPhase {
  const { rideId, queue, ledger, serverClock, surroundings, changed } = parts;
  const recorder = createRecorder(parts, ride, ledger.restoredCheckpoint(rideId));
  let queueRestored = false;

  async function stop(reason: StopReason): Promise<void> {
    parts.rideChanged(null);
    await parts.moveTo({ phase: 'closing', unsentEnd: null, takenOver: reason === 'takenOver' });
  }

  const sender = createFixSender({
    ...parts,
    sendOnSocket: (fix) => link.send({ type: 'position', ...fix }),
    onStop: stop,
  });

  const link: RideLink = openRideLink(parts, rideId, {
    onSwitch() {
      sender.offer(queue.newest());
      if (link.isOpen() && sender.isFailing()) sender.hurry();
      changed();
      void sender.send().then(changed);
    },
    onStop: (reason) => void stop(reason),
  });

  async function restoreQueue(): Promise<void> {
    if (queueRestored) return;
    queueRestored = await queue.restore();
    const newest = queue.newest();
    if (!queueRestored || !newest) return;
    recorder.catchUpTo(newest);
    sender.offer(newest);
  }

  return {
    name: 'sharing',
    link,
    recorder,
    async take(readings) {
      const fixes = recorder.record(readings);
      await Promise.all(fixes.map(queue.append));
      if (fixes.length > 0) sender.offer(queue.newest());
    },
    async work() {
      if (surroundings.foreground) recorder.noteOnScreen();
      await restoreQueue();
      const checkpoint = recorder.takeCheckpoint();
      if (checkpoint) await ledger.saveCheckpoint(rideId, checkpoint);
      changed();
      await sender.send();
      // After sending, since a reply corrects a clock that has jumped.
      if (serverClock.now() >= startedAtOf(ride) + LIVE_MAX_MS) await stop('rideOver');
    },
    hurry: sender.hurry,
    wantsGps: () => true,
    view: () => ({
      ...recorder.view(),
      ride,
      queuedCount: queue.size(),
      followerCount: link.followerCount(),
      offline: !surroundings.online || sender.isFailing(),
    }),
  };
}

import {
  type Clock,
  type Fix,
  FIX_BATCH_INTERVAL_MS,
  FIX_QUEUE_CAPACITY,
} from '@taillight/protocol';
import type { Api } from '../../api/api.ts';
import { ApiError, hasStatus, isRefusedForGood } from '../../api/apiError.ts';
import { createPacer } from '../backoff.ts';
import { singleFlight } from '../singleFlight.ts';
import type { FixQueue } from './queue.ts';

/** The socket is for speed and HTTP is for keeping: a fix leaves the queue only on a reply. */
export interface FixSender {
  /** Marks a queued fix as the one that followers should see next. */
  offer: (fix: Fix | null) => void;
  /** Sends whatever is due. Calls may overlap, and none rejects. */
  send: () => Promise<void>;
  /** Makes everything due. */
  hurry: () => void;
  isFailing: () => boolean;
}

export type StopReason = 'rideOver' | 'takenOver';

interface SenderParts {
  rideId: string;
  queue: FixQueue;
  api: Pick<Api, 'postPositions'>;
  clock: Clock;
  /** False while the socket is not open. */
  sendOnSocket: (fix: Fix) => boolean;
  /** The server wants no newer fixes from this phone. */
  onStop: (reason: StopReason) => Promise<void>;
}

const SMALLEST_BATCH = 100;

function isTooMuchAtOnce(error: unknown): boolean {
  return error instanceof ApiError && (error.code === 'timeout' || error.status === 413);
}

export function createFixSender(parts: SenderParts): FixSender {
  const { rideId, queue, api, clock, sendOnSocket, onStop } = parts;
  const singles = createPacer(clock);
  const batches = createPacer(clock);
  let unseen: Fix | null = null;
  let lastTried: Fix | null = null;
  let showing = Promise.resolve();
  let failing = false;
  let batchSize = FIX_QUEUE_CAPACITY;

  /** Rejects if the fixes should be sent again. */
  async function post(fixes: readonly Fix[]): Promise<void> {
    let stop: StopReason | null = null;
    try {
      const { status, sharedElsewhere } = await api.postPositions(rideId, fixes);
      if (status !== 'live') stop = 'rideOver';
      else if (sharedElsewhere) stop = 'takenOver';
    } catch (error) {
      const shrinks = fixes.length > SMALLEST_BATCH && isTooMuchAtOnce(error);
      if (shrinks) batchSize = Math.max(SMALLEST_BATCH, fixes.length >> 1);
      failing = shrinks || !isRefusedForGood(error);
      if (failing) throw error;
      if (hasStatus(error, 404)) stop = 'rideOver';
    }
    if (failing) batches.reset();
    failing = false;
    await queue.forget(fixes);
    if (stop) await onStop(stop);
  }

  /** Alone, so that it never waits behind a backlog. */
  async function showNewest(fix: Fix): Promise<void> {
    const sent = sendOnSocket(fix);
    if (!sent && fix === lastTried && !singles.isDue()) return;
    unseen = null;
    if (sent) return;
    lastTried = fix;
    try {
      await post([fix]);
      singles.reset();
      if (queue.size() === 0) batches.reset(FIX_BATCH_INTERVAL_MS);
    } catch (error) {
      if (queue.newest() === fix) unseen = fix;
      singles.backOff(error);
    }
  }

  /** An empty batch goes too: its reply tells the time, and whether the ride is still live. */
  const postQueue = singleFlight(async () => {
    try {
      for (let more = true; more;) {
        more = queue.size() > batchSize;
        await post(queue.oldest(batchSize));
      }
      batchSize = FIX_QUEUE_CAPACITY;
      batches.reset(FIX_BATCH_INTERVAL_MS);
    } catch (error) {
      batches.backOff(error);
    }
  });

  return {
    offer(fix) {
      unseen = fix;
    },
    async send() {
      if (unseen) showing = showNewest(unseen);
      // Also when another call began it: the location callback must outlast the request.
      await showing;
      if (!unseen && batches.isDue()) await postQueue();
    },
    hurry() {
      singles.reset();
      batches.reset();
    },
    isFailing: () => failing,
  };
}

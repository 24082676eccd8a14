import {
  type FollowerEvent,
  POLL_INTERVAL_MS,
  SECOND_MS,
  type Snapshot,
} from '@taillight/protocol';

const POLL_TIMEOUT_MS = 10 * SECOND_MS;
/** One failure may be no more than a server restarting. */
const FAILURES_WHEN_UNREACHABLE = 2;

export interface RideListener {
  onEvent: (event: FollowerEvent) => void;
  onUnreachable: () => void;
}

/** Says what the answer means in the socket's words. */
async function toEvent(response: Response): Promise<FollowerEvent | null> {
  const serverTime = response.headers.get('server-time');
  if (response.status === 304 && serverTime) return { type: 'pong', serverTime };
  if (response.status === 200 && serverTime) {
    return { type: 'snapshot', ...((await response.json()) as Snapshot), serverTime };
  }
  // The code tells our own 404 from that of a proxy or a Wi-Fi portal.
  const { code } = (await response.json()) as { code?: string };
  return code === 'ride_not_found' ? { type: 'status', status: 'deleted', position: null } : null;
}

/** Asks for the ride's state until the returned function is called. */
export function startPolling(slug: string, listener: RideListener, delayMs: number): () => void {
  let timer = window.setTimeout(() => void poll(), delayMs);
  let stopped = false;
  let failures = 0;
  let etag: string | null = null;
  let pageId: string | null = null;

  async function ask(): Promise<FollowerEvent | null> {
    const response = await fetch(`/r/${slug}/state`, {
      cache: 'no-store',
      headers: { ...(etag && { 'if-none-match': etag }), ...(pageId && { 'page-id': pageId }) },
      signal: AbortSignal.timeout(POLL_TIMEOUT_MS),
    });
    const event = await toEvent(response);
    if (event?.type === 'snapshot') etag = response.headers.get('etag');
    return event;
  }

  async function poll(): Promise<void> {
    const event = await ask().catch(() => null);
    if (stopped) return;
    // Counts the page as a follower. Not on the first poll, which a socket usually overtakes.
    pageId ??= Math.random().toString(36).slice(2);
    timer = window.setTimeout(() => void poll(), POLL_INTERVAL_MS);
    failures = event ? 0 : failures + 1;
    if (event) listener.onEvent(event);
    else if (failures >= FAILURES_WHEN_UNREACHABLE || !navigator.onLine) listener.onUnreachable();
  }

  return () => {
    stopped = true;
    clearTimeout(timer);
  };
}

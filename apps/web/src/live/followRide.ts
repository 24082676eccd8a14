import { POLL_INTERVAL_MS } from '@taillight/protocol';
import { type RideListener, startPolling } from './polling.ts';
import { openSocket } from './socket.ts';

/** Delivers a ride's events by socket, and by polling whenever the socket isn't delivering. */
function connect(slug: string, listener: RideListener, firstPollInMs: number): () => void {
  let stopPolling = startPolling(slug, listener, firstPollInMs);
  let socketIsDown = false;
  const closeSocket = openSocket(slug, {
    onEvent(event) {
      socketIsDown = false;
      stopPolling();
      listener.onEvent(event);
    },
    onDown() {
      if (socketIsDown) return;
      socketIsDown = true;
      stopPolling();
      stopPolling = startPolling(slug, listener, 0);
    },
  });
  return () => {
    closeSocket();
    stopPolling();
  };
}

/** Follows a ride through sleep and changes of network, until the returned function is called. */
export function followRide(slug: string, listener: RideListener): () => void {
  let disconnect = connect(slug, listener, POLL_INTERVAL_MS);

  // A phone freezes a hidden page and cuts its socket without telling it, so none is trusted.
  function startAfresh(): void {
    disconnect();
    disconnect = connect(slug, listener, 0);
  }

  const watching = new AbortController();
  const on = (target: EventTarget, type: string, handle: () => void): void =>
    target.addEventListener(type, handle, { signal: watching.signal });
  on(document, 'visibilitychange', () => {
    if (!document.hidden) startAfresh();
  });
  on(window, 'online', startAfresh);
  on(window, 'offline', startAfresh);

  return () => {
    watching.abort();
    disconnect();
  };
}

import { POLL_INTERVAL_MS, SECOND_MS } from '@taillight/protocol';

/** Presence, heartbeats and retries all run on one tick. */
export const TICK_MS = SECOND_MS;
/** Under the 30 s after which the strictest proxies close a quiet socket. */
export const HEARTBEAT_TICKS = 25;
export const HELLO_WITHIN_MS = 10 * SECOND_MS;

export const UNKNOWN_SLUGS_PER_MINUTE = 600;
/** A snapshot and the leader's history hold this many of the newest. */
export const LISTED_BROADCASTS = 1000;

export interface SocketLimits {
  perNetwork: number;
  perServer: number;
  messageBytes: number;
  /** Frames of any kind between two heartbeats, past which the socket is closed. */
  framesPerHeartbeat: number;
}

export const FOLLOWER_SOCKETS: SocketLimits = {
  perNetwork: 10_000,
  perServer: 50_000,
  messageBytes: 1024,
  framesPerHeartbeat: 60,
};
/** Counted apart, so that a full house cannot lock its leader out. */
export const LEADER_SOCKETS: SocketLimits = {
  perNetwork: 1000,
  perServer: 10_000,
  messageBytes: 64 * 1024,
  framesPerHeartbeat: 10_000,
};

export const POLLING_PAGES = {
  perServer: FOLLOWER_SOCKETS.perServer,
  idLength: 64,
  /** Barely over the interval: a page whose next poll goes to another server counts twice until then. */
  countedForMs: POLL_INTERVAL_MS + 2 * SECOND_MS,
};

export const LEADER_MESSAGES_PER_SECOND = 20;
/** Unsent bytes, beyond the snapshot, at which a socket counts as no longer reading. */
export const BACKLOG_BYTES = 256 * 1024;

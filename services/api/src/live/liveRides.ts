import type { Broadcast, Fix, FixReceipt, NewBroadcast, Snapshot } from '@taillight/protocol';

/** The same object is returned until something changes, so it can key a WeakMap of renderings. */
export type RideView = Omit<Snapshot, 'serverTime'>;

/** A ride, and the leader who claims it. Another leader's ride is `ride_not_found`. */
export interface RideClaim {
  leaderId: string;
  rideId: string;
}

/** The same, from one of that leader's phones. */
export interface PhoneClaim extends RideClaim {
  sessionId: string;
}

/** The one way in for what a leader sends, by socket or by HTTP. */
export interface Intake {
  /** Throws `not_signed_in`. Unlike other checks, it passes a known session during an outage. */
  confirmSession: (sessionId: string) => Promise<void>;
  /**
   * Followers see the newest fix before the database does. Resolves once all are stored. A caller
   * that gives the phone no receipt need not wait for the disk.
   */
  receiveFixes: (
    claim: PhoneClaim,
    candidates: readonly unknown[],
    options?: { waitForDisk: boolean },
  ) => Promise<FixReceipt>;
  receiveBroadcast: (
    claim: RideClaim,
    message: NewBroadcast,
  ) => Promise<{ broadcast: Broadcast; isRepeat: boolean }>;
}

/** What the rest of the server needs from the live side. */
export interface LiveRides extends Intake {
  /**
   * What a follower sees now, from memory where it can be. Takes the slug as typed, and throws
   * `ride_not_found`, or `rate_limited` at a network that is guessing slugs. A page that gives
   * its id counts as a follower until its next poll is overdue.
   */
  view: (typedSlug: string, network: string, pollingPageId?: string) => Promise<RideView>;
  /** The newest fix that reached any server, stored yet or not. */
  newestFix: (rideId: string) => Promise<Fix | null>;
  /**
   * Call once a creation, change or deletion is committed, so that this server shows it before the
   * reply leaves. The other servers hear from the database. Never rejects.
   */
  ridesChanged: (rides: readonly { id: string; seriesId: string }[]) => Promise<void>;
  /** Sends every socket away to reconnect elsewhere, and stops listening. */
  close: () => Promise<void>;
}

import type { Fix, Ride } from '@taillight/protocol';
import type { StoreApi } from 'zustand/vanilla';

/** The ride that this phone is sharing. */
export interface Sharing {
  /** Kept on the phone, so Live Ride opens offline. */
  ride: Ride;
  /** The last fix that was shared. */
  fix: Fix | null;
  /** Fixes that the server has not stored yet. */
  queuedCount: number;
  /** Null while it is not known. */
  followerCount: number | null;
  searchingForGps: boolean;
  offline: boolean;
  /** The leader's choice, on by default. */
  pauseAtFinish: boolean;
  /** The route is done and the leader has left it: fixes are discarded. */
  paused: boolean;
  /** How long the phone withheld fixes in the background, until the leader has been told. */
  interruptedForMs: number | null;
}

export interface TrackerState {
  /** False until what the phone stored has been read. */
  restored: boolean;
  sharing: Sharing | null;
  /** Ended on this phone, but the server has not heard yet. */
  endingRideIds: readonly string[];
  /** The ride that this phone last shared, if it stopped because another phone took over. */
  takenOverRideId: string | null;
}

export interface Tracker {
  state: StoreApi<TrackerState>;
  /**
   * Starts a ride, or takes a live one from another phone. Rejects with an `ApiError`, or with the
   * system's error if GPS cannot start. After a lost reply, `sharing` may still appear by itself.
   */
  start: (ride: Pick<Ride, 'id'>) => Promise<Ride>;
  /** Stops GPS at once and resolves without waiting for the server. Ends another phone's ride too. */
  end: (rideId: string, options?: { hidePosition?: boolean }) => Promise<void>;
  /** Lifts the pause at the finish, and turns it off. */
  keepSharing: () => void;
  setPauseAtFinish: (on: boolean) => void;
  dismissInterruption: () => void;
  /** The server's copy of a ride has changed. `ride` is null when it must be fetched again. */
  onRideChanged: (listener: (rideId: string, ride: Ride | null) => void) => () => void;
}

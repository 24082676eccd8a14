import type { LeaderCommand, LeaderEvent } from '@taillight/protocol';
import type { StopReason } from '../fixes/sender.ts';
import type { SyncParts } from '../syncParts.ts';

/** The leader's side of a ride's socket. It counts as open once the server has answered hello. */
export interface RideLink {
  /** False while the link is not open. */
  send: (command: LeaderCommand) => boolean;
  isOpen: () => boolean;
  followerCount: () => number | null;
  reconnect: () => void;
  close: () => void;
}

interface LinkListener {
  /** The link opened or closed. Either way, what was last sent on it may be lost. */
  onSwitch: () => void;
  onStop: (reason: StopReason) => void;
}

function tellsOfEnd(event: LeaderEvent): boolean {
  if (event.type === 'snapshot') return event.ride.status === 'ended';
  if (event.type === 'status') return event.status === 'ended' || event.status === 'deleted';
  return event.type === 'error' && event.code === 'ride_not_found';
}

export function openRideLink(
  { realtime, credentials, changed }: SyncParts,
  rideId: string,
  listener: LinkListener,
): RideLink {
  let open = false;
  let followerCount: number | null = null;
  let accessToken = '';

  function setOpen(value: boolean): void {
    if (open === value) return;
    open = value;
    if (!open) followerCount = null;
    listener.onSwitch();
  }

  function onEvent(event: LeaderEvent): void {
    if (tellsOfEnd(event)) listener.onStop('rideOver');
    else if (event.type === 'snapshot') setOpen(true);
    else if (event.type === 'presence') {
      followerCount = event.count;
      changed();
    } else if (event.type === 'error' && event.code === 'shared_elsewhere') {
      listener.onStop('takenOver');
    } else if (event.type === 'error' && event.code === 'not_signed_in') {
      // The server hangs up, and the next hello carries the new token or is refused again.
      credentials.renew(accessToken).catch(() => undefined);
    }
  }

  const channel = realtime(rideId, {
    onOpen() {
      accessToken = credentials.tokens()?.accessToken ?? '';
      channel.send({ type: 'hello', accessToken });
    },
    onEvent,
    onClose: () => setOpen(false),
  });

  return {
    send(command) {
      if (open) channel.send(command);
      return open;
    },
    isOpen: () => open,
    followerCount: () => followerCount,
    reconnect: channel.reconnect,
    close() {
      open = false;
      channel.close();
    },
  };
}

import { type Clock, CLOSE_CODES } from '@taillight/protocol';
import { eventsBetween } from '../state/rideEvents.ts';
import type { RideMemory } from '../state/rideMemory.ts';
import type { RideState } from '../state/rideState.ts';
import type { Connection } from './connection.ts';
import { eventFrame, snapshotFrame } from './frames.ts';

interface Room {
  rideId: string;
  followers: Set<Connection>;
  leaders: Set<Connection>;
  /** The count that everyone in the room has been told, or null while someone has not. */
  toldCount: number | null;
  toldOnLastTick: boolean;
}

export interface Rooms {
  /** Sends the snapshot, and from then on every change, until the connection closes. */
  join: (state: RideState, connection: Connection, role: 'followers' | 'leaders') => void;
  showChange: (before: RideState, after: RideState | null) => void;
  followerCounts: () => Map<string, number>;
  /** Once a tick. However many come and go, a room hears its count on every other tick at most. */
  showPresence: (countOf: (rideId: string) => number) => void;
}

interface RoomParts {
  memory: RideMemory;
  clock: Clock;
}

function writeToAll(connections: Set<Connection>, frame: Buffer): void {
  for (const connection of connections) connection.write(frame);
}

/** This server's sockets, by ride. */
export function createRooms({ memory, clock }: RoomParts): Rooms {
  const rooms = new Map<string, Room>();

  function openRoom(rideId: string): Room {
    const room: Room = {
      rideId,
      followers: new Set(),
      leaders: new Set(),
      toldCount: null,
      toldOnLastTick: false,
    };
    rooms.set(rideId, room);
    return room;
  }

  function closeIfEmpty(room: Room): void {
    if (room.followers.size + room.leaders.size > 0 || rooms.get(room.rideId) !== room) return;
    rooms.delete(room.rideId);
    memory.release(room.rideId);
  }

  return {
    join(state, connection, role) {
      const room = rooms.get(state.id) ?? openRoom(state.id);
      room[role].add(connection);
      room.toldCount = null;
      connection.webSocket.on('close', () => {
        room[role].delete(connection);
        closeIfEmpty(room);
      });
      connection.writeSnapshot(snapshotFrame(memory.hold(state).view, clock.now()));
    },

    showChange(before, after) {
      const room = rooms.get(before.id);
      if (!room) return;
      for (const event of eventsBetween(before.view, after?.view ?? null)) {
        const frame = eventFrame(event);
        if (event.type === 'status') writeToAll(room.leaders, frame);
        writeToAll(room.followers, frame);
      }
      if (!after) {
        rooms.delete(before.id);
        for (const member of [...room.leaders, ...room.followers])
          member.close(CLOSE_CODES.rideNotFound);
      } else if (after.view.ride !== before.view.ride) {
        const frame = snapshotFrame(after.view, clock.now());
        for (const follower of room.followers) follower.writeSnapshot(frame);
      }
    },

    followerCounts() {
      const followed = [...rooms.values()].filter((room) => room.followers.size > 0);
      return new Map(followed.map((room) => [room.rideId, room.followers.size]));
    },

    showPresence(countOf) {
      for (const room of rooms.values()) {
        const count = countOf(room.rideId);
        const isDue = count !== room.toldCount && !room.toldOnLastTick;
        room.toldOnLastTick = isDue;
        if (!isDue) continue;
        room.toldCount = count;
        const frame = eventFrame({ type: 'presence', count });
        writeToAll(room.leaders, frame);
        writeToAll(room.followers, frame);
      }
    },
  };
}

import { CLOSE_CODES, type FailureCode, newBroadcastSchema, toIso } from '@taillight/protocol';
import { Refusal } from '../../http/refusal.ts';
import type { Context } from '../../parts.ts';
import { refusalFor } from '../failures.ts';
import { HELLO_WITHIN_MS, LEADER_MESSAGES_PER_SECOND } from '../limits.ts';
import type { Intake, PhoneClaim } from '../liveRides.ts';
import { displacedAt, findRideToShare } from '../state/claimedRide.ts';
import type { RideCache } from '../state/rideCache.ts';
import type { RideState } from '../state/rideState.ts';
import type { WindowCounter } from '../windowCounter.ts';
import { type Command, readCommand } from './commands.ts';
import type { Connection } from './connection.ts';
import type { Rooms } from './rooms.ts';

/** Bounds what piles up behind a database that does not answer. */
const MAX_WAITING_BROADCASTS = 20;

const CLOSE_CODE_OF: Partial<Record<FailureCode, number>> = {
  not_signed_in: CLOSE_CODES.notSignedIn,
  ride_not_found: CLOSE_CODES.rideNotFound,
};

export interface LeaderSocketParts extends Pick<
  Context,
  'auth' | 'clock' | 'networkClock' | 'log'
> {
  intake: Intake;
  cache: RideCache;
  rooms: Rooms;
  /** By leader, over all of their sockets. */
  messagesThisSecond: WindowCounter;
}

/** One leader's socket, from its `hello` on. */
export class LeaderSocket {
  #joinedRideId: string | undefined;
  #claim: PhoneClaim | undefined;
  #isAdmitted = Promise.resolve(false);
  #lastBroadcast = Promise.resolve();
  #waitingBroadcasts = 0;

  constructor(
    private readonly parts: LeaderSocketParts,
    private readonly connection: Connection,
    private readonly rideId: string,
  ) {
    const cancelDeadline = parts.networkClock.after(HELLO_WITHIN_MS, () => {
      if (!this.#claim) connection.close(CLOSE_CODES.brokeLimit);
    });
    connection.webSocket.on('close', cancelDeadline).on('message', (data, isBinary) => {
      if (connection.isOpen) this.#receive(readCommand(data, isBinary));
    });
  }

  get sessionId(): string | undefined {
    return this.#claim?.sessionId;
  }

  /** Closes the socket if its session has ended. The access token's expiry does not close it. */
  checkSession(): void {
    if (!this.sessionId) return;
    this.parts.intake.confirmSession(this.sessionId).catch((error) => this.#refuse(error));
  }

  /** The socket stays open, since any of the leader's phones may broadcast. */
  tellIfDisplaced(ride: RideState): void {
    if (!this.sessionId || ride.id !== this.#joinedRideId) return;
    if (displacedAt(ride, this.sessionId)) this.#refuse(new Refusal('shared_elsewhere'));
  }

  #receive(command: Command | undefined): void {
    if (this.#claim) {
      const clientId = command?.type === 'broadcast' ? command.clientId : undefined;
      this.#obey(this.#claim, command).catch((error) => this.#refuse(error, clientId));
    } else {
      this.#isAdmitted = this.#admit(command).catch((error) => {
        this.#refuse(error);
        this.connection.close(CLOSE_CODES.tryAgainLater);
        return false;
      });
    }
  }

  async #admit(command: Command | undefined): Promise<true> {
    const { auth, intake, cache, rooms } = this.parts;
    if (command?.type !== 'hello') throw new Refusal('not_signed_in');
    this.#claim = { ...auth.readAccessToken(command.accessToken), rideId: this.rideId };
    await intake.confirmSession(this.#claim.sessionId);
    const ride = await findRideToShare(cache, this.#claim);
    if (this.connection.isOpen) rooms.join(ride, this.connection, 'leaders');
    this.#joinedRideId = ride.id;
    this.tellIfDisplaced(ride);
    return true;
  }

  async #obey(claim: PhoneClaim, command: Command | undefined): Promise<void> {
    const { messagesThisSecond, clock } = this.parts;
    if (messagesThisSecond.add(claim.leaderId) > LEADER_MESSAGES_PER_SECOND) {
      const retryAfterMs = messagesThisSecond.msUntilReset(claim.leaderId);
      throw new Refusal('rate_limited', { retryAfterMs });
    }
    if (!(await this.#isAdmitted)) return;
    switch (command?.type) {
      case 'ping':
        return this.connection.send({ type: 'pong', serverTime: toIso(clock.now()) });
      case 'position':
        return this.#takeFix(claim, command);
      case 'broadcast':
        return this.#inTurn(() => this.#takeBroadcast(claim, command));
      default:
        throw new Refusal('bad_request');
    }
  }

  async #takeFix(claim: PhoneClaim, candidate: unknown): Promise<void> {
    const { accepted, status, sharedElsewhere } = await this.parts.intake.receiveFixes(
      claim,
      [candidate],
      {
        waitForDisk: false,
      },
    );
    if (accepted > 0) return;
    if (status === 'live') throw new Refusal(sharedElsewhere ? 'shared_elsewhere' : 'invalid');
    throw new Refusal(status === 'scheduled' ? 'ride_not_live' : 'ride_over');
  }

  /** Broadcasts wait for each other, to keep their order. A fix waits for nothing. */
  #inTurn(work: () => Promise<void>): Promise<void> {
    if (this.#waitingBroadcasts >= MAX_WAITING_BROADCASTS) throw new Refusal('rate_limited');
    this.#waitingBroadcasts++;
    const turn = this.#lastBroadcast.then(work, work).finally(() => this.#waitingBroadcasts--);
    return (this.#lastBroadcast = turn);
  }

  async #takeBroadcast(claim: PhoneClaim, command: { clientId: string }): Promise<void> {
    const { data: message, error } = newBroadcastSchema.safeParse(command);
    if (error) {
      const faults = error.issues.map((issue) => [issue.path.join('.'), issue.message] as const);
      throw new Refusal('invalid', { fields: Object.fromEntries(faults) });
    }
    await this.parts.intake.confirmSession(claim.sessionId);
    await this.parts.intake.receiveBroadcast(claim, message);
    this.connection.send({ type: 'ack', clientId: command.clientId });
  }

  #refuse(error: unknown, clientId?: string): void {
    const { code, body, retryAfterMs } = refusalFor(error, this.parts.log);
    this.connection.send({ type: 'error', ...body, clientId, retryAfterMs });
    const closeCode = CLOSE_CODE_OF[code];
    if (closeCode) this.connection.close(closeCode);
  }
}

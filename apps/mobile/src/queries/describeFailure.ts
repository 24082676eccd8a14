import { stateMessages } from '@taillight/protocol';
import { onlineManager } from '@tanstack/react-query';
import { ApiError } from '../api/apiError.ts';

/** A failure that is still on screen keeps its cause once the phone is back online. */
const failedOffline = new WeakSet<ApiError>();

/** What to tell the leader of a call that failed. */
export function describeFailure(error: unknown): string {
  if (!(error instanceof ApiError)) return "That didn't work. Try again.";
  if (error.status === null && !onlineManager.isOnline()) failedOffline.add(error);
  return failedOffline.has(error) ? stateMessages.offlineSave : error.message;
}

import { FIX_QUEUE_CAPACITY, MINUTE_MS, HOUR_MS } from '@taillight/protocol';
import { Duration } from 'luxon';

/** As a stopwatch shows it: "4:07", then "1:04:07". */
export function formatElapsed(ms: number): string {
  return Duration.fromMillis(Math.max(0, ms)).toFormat(ms < HOUR_MS ? 'm:ss' : 'h:mm:ss');
}

export function describeBacklog(count: number, locale: string): string {
  if (count === 0) return 'Sharing resumes with the signal.';
  const waiting =
    count === 1 ? '1 position waiting' : `${count.toLocaleString(locale)} positions waiting`;
  return count < FIX_QUEUE_CAPACITY ? waiting : `${waiting}. The oldest make room.`;
}

export function describeInterruption(ms: number): string {
  return `Your phone stopped sharing for ${Math.max(1, Math.round(ms / MINUTE_MS))}\u00a0min`;
}

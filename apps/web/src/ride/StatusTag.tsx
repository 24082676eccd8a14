import type { RidePhase } from '@taillight/protocol';
import type { ReactElement } from 'react';

const WORDS: Record<RidePhase, string> = {
  scheduled: 'Scheduled',
  waiting: 'Not started',
  neverStarted: 'Not ridden',
  live: 'Live',
  ended: 'Ended',
  cancelled: 'Cancelled',
};

export function StatusTag({ phase }: { phase: RidePhase }): ReactElement {
  return (
    <p className="label tag" aria-live="polite">
      {WORDS[phase]}
    </p>
  );
}

import type { WakeUps } from '../platform/wakeUps.ts';

/** Asks to be woken while something waits to be sent, and leaves the system alone otherwise. */
export interface WakeUpSwitch {
  /** Null while it is not known, which leaves an earlier run's request standing. */
  follow: (wanted: boolean | null) => void;
  untilUnwanted: () => Promise<void>;
}

export function createWakeUpSwitch(wakeUps: WakeUps | undefined): WakeUpSwitch {
  const waiting: (() => void)[] = [];
  let on: boolean | null = null;

  return {
    follow(wanted) {
      if (wanted === null || wanted === on) return;
      on = wanted;
      // If the system refuses, what waits still goes when the app is next opened.
      (wanted ? wakeUps?.start() : wakeUps?.stop())?.catch(() => undefined);
      if (!wanted) waiting.splice(0).forEach((resolve) => resolve());
    },
    untilUnwanted: () =>
      new Promise((resolve) => (on === false ? resolve() : waiting.push(resolve))),
  };
}

import { createStore, type StoreApi } from 'zustand/vanilla';
import { shallow } from 'zustand/vanilla/shallow';
import type { OutboxItem, OutboxState } from './outboxState.ts';
import type { TrackerState } from './sharingState.ts';

/** What the screens watch. They hear only of real changes. */
export interface SyncStores {
  tracker: StoreApi<TrackerState>;
  outbox: StoreApi<OutboxState>;
  show: (tracker: TrackerState, items: readonly OutboxItem[]) => void;
}

export const idleTracker: TrackerState = {
  restored: false,
  sharing: null,
  endingRideIds: [],
  takenOverRideId: null,
};

function keepIfAlike<Value>(current: Value, next: Value): Value {
  return shallow(current, next) ? current : next;
}

export function createSyncStores(): SyncStores {
  const tracker = createStore<TrackerState>(() => idleTracker);
  const outbox = createStore<OutboxState>(() => ({ items: [] }));
  return {
    tracker,
    outbox,
    show({ sharing, endingRideIds, ...rest }, items) {
      tracker.setState((current) =>
        keepIfAlike(current, {
          ...rest,
          sharing: keepIfAlike(current.sharing, sharing),
          endingRideIds: keepIfAlike(current.endingRideIds, endingRideIds),
        }),
      );
      outbox.setState((current) => (shallow(current.items, items) ? current : { items }));
    },
  };
}

import type { Clock } from '@taillight/protocol';
import { LRUCache } from 'lru-cache';
import { POLLING_PAGES } from './limits.ts';

/** This server's followers without a socket. A page is known only by a random id of its own. */
export interface PollingPages {
  note: (rideId: string, pageId: string) => void;
  /** Forgets the pages that have stopped, and counts the others by ride. */
  count: () => Map<string, number>;
}

export function createPollingPages(clock: Clock): PollingPages {
  const { perServer, idLength, countedForMs } = POLLING_PAGES;
  const pages = new LRUCache<string, { rideId: string; lapsesAt: number }>({ max: perServer });

  return {
    note(rideId, pageId) {
      if (pageId.length > idLength) return;
      pages.set(pageId, { rideId, lapsesAt: clock.now() + countedForMs });
    },
    count() {
      const now = clock.now();
      const counts = new Map<string, number>();
      for (const [pageId, { rideId, lapsesAt }] of [...pages]) {
        if (lapsesAt < now) pages.delete(pageId);
        else counts.set(rideId, (counts.get(rideId) ?? 0) + 1);
      }
      return counts;
    },
  };
}

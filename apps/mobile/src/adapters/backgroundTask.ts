import { Mutex } from 'async-mutex';
import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';
import type { WakeUps } from '../platform/wakeUps.ts';

const TASK_NAME = 'send-what-waits';
/** The least that Expo documents. Either system may wait longer. */
const INTERVAL_MINUTES = 15;

const turns = new Mutex();

/** `setHandler` defines the background task, so it must be called while the entry file loads. */
export const backgroundTask: WakeUps = {
  setHandler(handler) {
    defineTask(TASK_NAME, async () => {
      const release = await turns.acquire();
      try {
        await handler();
        return BackgroundTaskResult.Success;
      } finally {
        // A stop waits until the result is reported: iOS never finishes a task that is gone by then.
        setTimeout(release, 0);
      }
    });
  },
  start: () =>
    turns.runExclusive(() => registerTaskAsync(TASK_NAME, { minimumInterval: INTERVAL_MINUTES })),
  stop: () => turns.runExclusive(() => unregisterTaskAsync(TASK_NAME)),
};

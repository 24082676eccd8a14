/** Moments in the background, when there is a network, at times of the system's choosing. */
export interface WakeUps {
  /** The system keeps the app awake until the handler's promise settles. */
  setHandler: (handler: () => Promise<void>) => void;
  /** Holds through a restart of the app, until `stop`. */
  start: () => Promise<void>;
  stop: () => Promise<void>;
}

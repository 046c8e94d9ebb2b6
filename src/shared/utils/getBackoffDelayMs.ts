const INITIAL_DELAY_MS = 1_000;
const MAX_DELAY_MS = 30_000;

/** Doubles with each failure. The jitter keeps devices from retrying in step. */
export const getBackoffDelayMs = (failureCount: number): number =>
  Math.min(INITIAL_DELAY_MS * 2 ** failureCount, MAX_DELAY_MS) * (0.5 + Math.random() / 2);

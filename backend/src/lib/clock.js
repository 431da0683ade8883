export const systemClock = { now: () => Date.now() };

/** Epoch milliseconds as ISO 8601; null stays null. */
export const toIso = (ms) => (ms === null ? null : new Date(ms).toISOString());

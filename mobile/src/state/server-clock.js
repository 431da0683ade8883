/** Notes on a ride or offer that has just come how far the server's clock is ahead: the phone's may be wrong. */
export const withClockOffset = (arrival) => ({
  ...arrival,
  clockOffsetMs: Date.parse(arrival.serverTime) - Date.now(),
});

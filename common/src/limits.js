export const LANGUAGES = ['en', 'es', 'de'];
export const ROLES = ['passenger', 'driver'];

/** Sizes that forms and the API both enforce. Lengths are in characters. */
export const LIMITS = {
  noteLength: 200,
  messageLength: 500,
  messagesPerRide: 500,
  favouriteLabelLength: 40,
  favouritesPerUser: 100,
  cancelReasonLength: 200,
  displayNameLength: 60,
  vehicleFieldLength: 60,
  emailLength: 254,
  passwordMinLength: 8,
  passwordMaxLength: 128,
  queryLength: 2000,
  placeTextLength: 300,
  minPassengers: 1,
  maxPassengers: 8,
  minTripMetres: 200,
  historyPageSize: 20,
  maxHistoryPageSize: 100,
};

export const SECOND_MS = 1000;
export const MINUTE_MS = 60 * SECOND_MS;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

export const DURATIONS = {
  quoteValidMs: 10 * MINUTE_MS,
  previewPastMs: DAY_MS,
  previewAheadMs: 366 * DAY_MS,
  tariffChangeWarningMs: 30 * MINUTE_MS,
  requestOpenMs: 3 * MINUTE_MS,
  chatReadOnlyMs: DAY_MS,
  pollMs: 10 * SECOND_MS,
  positionIntervalMs: 5 * SECOND_MS,
  positionFreshMs: 2 * MINUTE_MS,
};

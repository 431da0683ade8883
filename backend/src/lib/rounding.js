/** A distance as people are told it: kilometres, to one decimal. */
export const toKilometres = (metres) => Math.round(metres / 100) / 10;

/** A journey time as people are told it: whole minutes, and never zero. */
export const toMinutes = (seconds) => Math.max(1, Math.round(seconds / 60));

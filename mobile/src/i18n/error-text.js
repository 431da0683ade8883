/** What to tell the user about an ApiError, a LocationError or anything else that was thrown. */
export const errorText = (t, { code, waitMinutes }) =>
  t([`errors.${code}`, 'errors.server_error'], { count: waitMinutes || 1 });

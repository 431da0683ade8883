import { ERROR_STATUS } from '@taxi-request/common';
import { hasZodFastifySchemaValidationErrors } from 'fastify-type-provider-zod';
import { ZodError } from 'zod';
import { isOutage } from '../db/errors.js';
import { Refusal } from '../lib/refusal.js';

const invalid = (field, message) => ({
  code: 'invalid_input',
  message: `${field || 'input'}: ${message}`,
});

/** The `{ code, message }` that a caller gets for an error, over HTTP or the socket. A fault is logged instead of told. */
export function describeError(error, log) {
  if (error instanceof Refusal && error.code in ERROR_STATUS)
    return { code: error.code, message: error.message };
  if (error instanceof ZodError)
    return invalid(error.issues[0].path.join('.'), error.issues[0].message);
  if (hasZodFastifySchemaValidationErrors(error)) {
    const [{ instancePath, message }] = error.validation;
    return invalid(instancePath.slice(1).replaceAll('/', '.'), message);
  }
  if (error.statusCode === 413)
    return { code: 'too_large', message: 'The request body is too large.' };
  if (error.statusCode < 500) return invalid('request', error.message);

  log.error({ err: error }, 'A call failed');
  return isOutage(error)
    ? { code: 'unavailable', message: 'The service is briefly unavailable. Try again.' }
    : { code: 'server_error', message: 'Something went wrong on our side.' };
}

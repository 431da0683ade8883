import { zodResolver } from '@hookform/resolvers/zod';
import { useForm } from 'react-hook-form';

/** An error's `message` is only the length that was missed. Its field words it, in the language of the moment. */
const missedLength = (issue) => String(issue.maximum ?? issue.minimum ?? 0);

/** `useForm`, checked by one of the API's own schemas. */
export const useSchemaForm = (schema, options) =>
  useForm({ resolver: zodResolver(schema, { error: missedLength }), ...options });

/** The fields that the user changed. Sending the others would undo what another device has saved. */
export const changedIn = (form, dirtyFields) =>
  Object.fromEntries(Object.entries(form).filter(([name]) => dirtyFields[name]));

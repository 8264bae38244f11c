import { z } from 'zod';
import { defineCallable } from '../records';

/**
 * A random secret that the app stores before it asks for deletion. The server keeps the install's
 * ban and today's limits under it, until the device's next identity takes them over.
 */
const handoverKeySchema = z.string().regex(/^[\w-]{20,64}$/);

/** Removes the caller's content and account. It can be repeated. */
export const deleteAccountCall = defineCallable({
  name: 'deleteAccount',
  request: z.strictObject({ handoverKey: handoverKeySchema.optional() }),
  response: z.null(),
  refusals: [],
});

export type DeletionRequest = z.infer<typeof deleteAccountCall.request>;

/** The first call of the identity that follows a deletion. It can be repeated. */
export const takeOverLimitsCall = defineCallable({
  name: 'takeOverLimits',
  request: z.strictObject({ handoverKey: handoverKeySchema }),
  response: z.null(),
  refusals: ['account_deleted'],
});

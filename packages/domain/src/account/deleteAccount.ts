import { z } from 'zod';
import { defineCallable } from '../records';

/** Why an install may not post at all. An account counts as deleted once its deletion begins. */
export const RESTRICTIONS = ['banned', 'account_deleted'] as const;

export type Restriction = (typeof RESTRICTIONS)[number];

/** Removes all that the server holds of the caller, the account last. It can be repeated. */
export const deleteAccountCall = defineCallable({
  name: 'deleteAccount',
  request: z.strictObject({}),
  response: z.null(),
  refusals: [],
});

import { z } from 'zod';

/** `blocklist` is a word that the moderators have listed. */
export const BODY_HOLD_REASONS = [
  'insult',
  'threat',
  'hate',
  'obscenity',
  'full_name',
  'address',
  'blocklist',
] as const;

/** Why a body waits for a moderator before it is published. */
export const bodyHoldSchema = z.object({
  reason: z.enum(BODY_HOLD_REASONS),
  /** The words at fault, as the author typed them. */
  match: z.string(),
});

export type BodyHold = z.infer<typeof bodyHoldSchema>;

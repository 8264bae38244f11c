import { isNumber } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';
import { warn } from 'firebase-functions/logger';
import { findLinkedNumbers, findListedNumbers } from './findNumbers';
import { rebuildNumbers } from './rebuildNumbers';

export async function followNumberCorrection(
  db: Firestore,
  id: string,
  now: number,
): Promise<void> {
  if (isNumber(id)) await rebuildNumbers(db, [id], now);
  else warn("A number correction's id must be E.164 digits, such as 81312345678.");
}

export async function followBusinessCorrection(
  db: Firestore,
  id: string,
  now: number,
): Promise<void> {
  const found = await Promise.all([findListedNumbers(db, [id]), findLinkedNumbers(db, [id])]);
  const numbers = found.flat().map(({ number }) => number);
  await rebuildNumbers(db, numbers, now);
}

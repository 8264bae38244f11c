import { HOUR_MS, MINUTE_MS, type Hold } from '@donata/domain';
import type { TFunction } from 'i18next';

/** Enough for authors to recognise their own words. */
const EXCERPT_LENGTH = 30;

export function excerpt(text: string): string {
  const characters = Array.from(text.trim().replace(/\s+/g, ' '));
  const ending = characters.length > EXCERPT_LENGTH ? '…' : '';
  return characters.slice(0, EXCERPT_LENGTH).join('') + ending;
}

export function quoteWords(t: TFunction, typed: string): string {
  return t('posting.quoted', { words: excerpt(typed) });
}

export function formatHold(t: TFunction, { reason, match }: Hold): string {
  return t(`myReports.hold.${reason}`, { words: quoteWords(t, match ?? '') });
}

/** When the day's limits start over, and how long that is from now. */
export function formatReset(t: TFunction, resetsAt: number, now: number): string {
  const left = resetsAt - now;
  return left < HOUR_MS
    ? t('posting.resetsInMinutes', { count: Math.ceil(left / MINUTE_MS) })
    : t('posting.resetsInHours', { count: Math.round(left / HOUR_MS) });
}

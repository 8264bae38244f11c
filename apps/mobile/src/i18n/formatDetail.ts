import { ageOf, type Warning } from '@donata/domain';
import type { TFunction } from 'i18next';

/** `今日`, `3日前`, `2年前`, for use inside a sentence. */
export function formatAge(t: TFunction, instant: number, now: number): string {
  const { unit, count } = ageOf(instant, now);
  if (unit === 'days' && count < 2) return t(`detail.age.${count === 0 ? 'today' : 'yesterday'}`);
  return t(`detail.age.${unit}`, { count });
}

/** The agency's own name, or else the kind of agency. */
export function formatAgency(t: TFunction, { agency, agencyName }: Warning): string {
  return agencyName ?? t(`detail.warning.agency.${agency}`);
}

import {
  COUNT_PLACEHOLDER,
  findHelpline,
  labelText,
  nameRegion,
  narrowRegion,
  PLACE_KINDS,
  PREFECTURES,
  prefecturesOf,
  type LabelFacts,
  type LabelTemplates,
  type NumberOrigin,
  type PlaceKind,
  type Prefecture,
  type Region,
} from '@donata/domain';
import type { TFunction } from 'i18next';

function languageOf(t: TFunction): 'ja' | 'en' {
  return t('common.language') === 'ja' ? 'ja' : 'en';
}

/** In English only the prefecture is translated. An area keeps the name that is on its signs. */
function formatRegion(t: TFunction, region: Region): string {
  if (languageOf(t) === 'ja') return nameRegion(region);
  const prefectures = prefecturesOf(region)
    .map((name) => PREFECTURES[name])
    .join(' or ');
  return region.area === null ? prefectures : `${prefectures} (${region.area})`;
}

export function formatPrefecture(t: TFunction, prefecture: Prefecture): string {
  return formatRegion(t, { prefecture, area: null });
}

/**
 * Where a number was assigned: its region, or its country. Null if it belongs to no place.
 * `listedIn` is its listing's prefecture, which settles an area that crosses a border.
 */
export function formatPlace(
  t: TFunction,
  { region, callingCode }: NumberOrigin,
  listedIn?: Prefecture | null,
): string | null {
  if (!region) return callingCode?.country?.[languageOf(t)] ?? null;
  return formatRegion(t, listedIn ? narrowRegion(region, listedIn) : region);
}

/** A listing's kind of place, such as `警察署`. Null if its source gives none. */
export function formatKind(t: TFunction, kind: PlaceKind | null): string | null {
  return kind && PLACE_KINDS[kind][languageOf(t)];
}

/** Short facts on one line, leaving out those that are absent. */
export function joinFacts(t: TFunction, ...facts: (string | null)[]): string {
  return facts.filter(Boolean).join(t('common.separator'));
}

export function formatLineType(t: TFunction, { lineType, isNaviDial }: NumberOrigin): string {
  return isNaviDial ? t('numbers.naviDial') : t(`common.lineType.${lineType}`);
}

/** `固定電話・東京都` */
export function formatOrigin(
  t: TFunction,
  origin: NumberOrigin,
  listedIn?: Prefecture | null,
): string {
  return joinFacts(t, formatLineType(t, origin), formatPlace(t, origin, listedIn));
}

export function labelTemplates(t: TFunction): LabelTemplates {
  return {
    warning: t('labels.template.warning'),
    reports: t('labels.template.reports', { total: COUNT_PLACEHOLDER }),
  };
}

/** A number's label as the call screen words it, or "No information". */
export function formatLabel(t: TFunction, facts: LabelFacts): string {
  return labelText(facts, labelTemplates(t)) || t('common.noInformation');
}

/** The same for a known number, which the app can name itself if it is one of its helplines. */
export function formatLabelOf(t: TFunction, number: string, facts: LabelFacts): string {
  const helpline = findHelpline(number);
  const name = facts.name ?? (helpline && t(`guidance.helplines.${helpline}.name`));
  return formatLabel(t, { ...facts, name });
}

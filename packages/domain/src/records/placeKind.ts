import { z } from 'zod';

/** The kinds of place that a listing can be, each with its name in both languages. */
export const PLACE_KINDS = {
  police_headquarters: { ja: '警察本部', en: 'Police headquarters' },
  police_station: { ja: '警察署', en: 'Police station' },
  police_box: { ja: '交番', en: 'Police box' },
  police_post: { ja: '駐在所', en: 'Residential police box' },
  fire_station: { ja: '消防署', en: 'Fire station' },
  hospital: { ja: '病院', en: 'Hospital' },
  clinic: { ja: '診療所', en: 'Clinic' },
  dentist: { ja: '歯科', en: 'Dental clinic' },
  pharmacy: { ja: '薬局', en: 'Pharmacy' },
  health_centre: { ja: '保健センター', en: 'Health centre' },
  care: { ja: '介護サービス', en: 'Care service' },
  welfare: { ja: '障害福祉サービス', en: 'Disability support' },
  preschool: { ja: '保育園・幼稚園', en: 'Preschool' },
  school: { ja: '学校', en: 'School' },
  city_office: { ja: '市区町村役場', en: 'Municipal office' },
  public_facility: { ja: '公共施設', en: 'Public facility' },
  finance: { ja: '金融機関', en: 'Financial institution' },
  restaurant: { ja: '飲食店', en: 'Restaurant' },
  shop: { ja: '店舗', en: 'Shop' },
} as const;

export type PlaceKind = keyof typeof PLACE_KINDS;

export const placeKindSchema = z.enum(Object.keys(PLACE_KINDS) as PlaceKind[]);

export function isPolice(kind: PlaceKind | null): boolean {
  return kind?.startsWith('police_') ?? false;
}

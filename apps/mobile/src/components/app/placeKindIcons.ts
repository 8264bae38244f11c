import type { PlaceKind } from '@donata/domain';
import type { Glyph } from '@/components/ui';

const PLACE_KIND_ICONS: Record<PlaceKind, Glyph> = {
  police_headquarters: 'police-badge-outline',
  police_station: 'police-badge-outline',
  police_box: 'police-badge-outline',
  police_post: 'police-badge-outline',
  fire_station: 'fire-truck',
  hospital: 'hospital-building',
  clinic: 'stethoscope',
  dentist: 'tooth-outline',
  pharmacy: 'pill',
  health_centre: 'heart-pulse',
  care: 'hand-heart-outline',
  welfare: 'account-heart-outline',
  preschool: 'baby-face-outline',
  school: 'school-outline',
  city_office: 'town-hall',
  public_facility: 'domain',
  finance: 'bank-outline',
  restaurant: 'silverware-fork-knife',
  shop: 'store-outline',
};

/** A listing of no known kind is drawn as an office. */
export function placeKindIcon(kind: PlaceKind | null): Glyph {
  return kind === null ? 'office-building-outline' : PLACE_KIND_ICONS[kind];
}

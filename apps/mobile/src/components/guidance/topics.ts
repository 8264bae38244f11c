import type { LineType, PhoneNumber } from '@donata/domain';
import type { Glyph } from '@/components/ui';
import type { GuidanceTopic } from '@/routes/types';

export const TOPIC_ICONS: Record<GuidanceTopic, Glyph> = {
  callBack: 'lightbulb-on-outline',
  withheld: 'incognito',
  oneRing: 'phone-missed-outline',
  international: 'earth',
  police: 'police-badge-outline',
  mobile: 'cellphone',
  tollFree: 'headset',
  ip: 'web',
  service: 'currency-jpy',
};

export const ALL_TOPICS = Object.keys(TOPIC_ICONS) as GuidanceTopic[];

/** An international number's Detail leads with its topic, so it is not repeated here. */
const TOPIC_BY_LINE_TYPE: Partial<Record<LineType, GuidanceTopic>> = {
  mobile: 'mobile',
  toll_free: 'tollFree',
  ip: 'ip',
  service: 'service',
};

/** The guidance that bears on a number, the most particular first. */
export function topicsFor({ number, lineType }: PhoneNumber): GuidanceTopic[] {
  const police = number.endsWith('0110') ? 'police' : undefined;
  return ([police, TOPIC_BY_LINE_TYPE[lineType], 'callBack'] as const).filter(
    (topic) => topic !== undefined,
  );
}

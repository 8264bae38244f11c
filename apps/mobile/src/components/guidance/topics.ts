import type { LineType, PhoneNumber } from '@donata/domain';
import type { Glyph } from '@/components/ui';
import type { GuidanceTopic } from '@/routes/types';
import type { Helpline } from './CallButton';

/** How far the call went. */
export const SITUATIONS = ['missed', 'talked', 'paid'] as const;

/** What scam callers commonly say. */
export const SCRIPTS = [
  'unpaidFees',
  'refund',
  'fakePolice',
  'inspection',
  'recordedVoice',
  'relative',
] as const;

export type Script = (typeof SCRIPTS)[number];

export const NUMBER_KINDS = [
  'withheld',
  'oneRing',
  'international',
  'police',
  'mobile',
  'tollFree',
  'ip',
  'service',
] as const;

interface TopicOutline {
  icon: Glyph;
  /** A call that cannot wait until the steps have been read. */
  callFirst?: Helpline;
  /** The most fitting first. */
  helplines: readonly Helpline[];
  related: readonly GuidanceTopic[];
}

export const TOPICS: Record<GuidanceTopic, TopicOutline> = {
  missed: { icon: 'phone-missed-outline', helplines: ['police'], related: ['oneRing'] },
  talked: {
    icon: 'phone-in-talk-outline',
    helplines: ['police', 'consumer', 'emergency'],
    related: SCRIPTS,
  },
  paid: {
    icon: 'wallet-outline',
    callFirst: 'emergency',
    helplines: ['police', 'consumer'],
    related: [],
  },

  unpaidFees: {
    icon: 'receipt-text-outline',
    helplines: ['consumer', 'police'],
    related: ['paid'],
  },
  refund: { icon: 'cash-refund', helplines: ['police', 'consumer'], related: ['paid'] },
  fakePolice: { icon: 'police-badge-outline', helplines: ['police'], related: ['paid'] },
  inspection: { icon: 'home-search-outline', helplines: ['consumer'], related: ['paid'] },
  recordedVoice: { icon: 'robot-outline', helplines: ['police', 'consumer'], related: ['paid'] },
  relative: {
    icon: 'account-group-outline',
    helplines: ['police', 'emergency'],
    related: ['paid'],
  },

  withheld: { icon: 'incognito', helplines: ['police', 'consumer'], related: ['talked'] },
  oneRing: { icon: 'phone-ring-outline', helplines: ['consumer'], related: ['international'] },
  international: {
    icon: 'earth',
    helplines: ['police', 'international'],
    related: ['fakePolice', 'recordedVoice'],
  },
  police: { icon: 'police-badge-outline', helplines: ['police'], related: ['fakePolice'] },
  mobile: { icon: 'cellphone', helplines: ['police'], related: ['relative'] },
  tollFree: { icon: 'headset', helplines: ['consumer'], related: ['inspection'] },
  ip: { icon: 'web', helplines: ['police', 'consumer'], related: ['unpaidFees'] },
  service: { icon: 'currency-jpy', helplines: ['consumer'], related: [] },
};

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
  return ([police, TOPIC_BY_LINE_TYPE[lineType]] as const).filter((topic) => topic !== undefined);
}

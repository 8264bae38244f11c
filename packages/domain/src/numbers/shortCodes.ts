import { isCarrierService } from './carrierServices';
import { isDomestic, JAPAN_CALLING_CODE } from './phoneNumber';

/** Codes that are dialled to reach a service, by what they reach. No call comes from most. */
const CODES_BY_SERVICE = {
  police: ['110'],
  coastGuard: ['118'],
  fireAndAmbulance: ['119'],
  disasterMessages: ['171'],
  consumerHotline: ['188'],
  childWelfare: ['189'],
  policeAdvice: ['#9110'],
  medicalAdvice: ['#7119'],
  childMedicalAdvice: ['#8000'],
  roadEmergency: ['#9910'],
  lineFaults: ['113'],
  telegrams: ['115'],
  landlineDesk: ['116'],
  speakingClock: ['117'],
  carrierDesk: ['151', '157'],
  hideOwnNumber: ['184'],
  showOwnNumber: ['186'],
  voicemail: ['1416', '1417'],
} as const;

export type ShortCodeService =
  | keyof typeof CODES_BY_SERVICE
  /** 0037, 0077 and 0088 numbers, which a carrier lends to a business. */
  | 'carrierService'
  /** Any other # and four digits. */
  | 'speedDial';

export interface ShortCode {
  /** As it is shown and dialled: `110`, `#9110`, `0077-7-111`. */
  code: string;
  service: ShortCodeService;
  /** E.164 digits, for a service number that is as long as a phone number and so may have reports. */
  number?: string;
}

const servicesByCode = new Map<string, ShortCodeService>(
  Object.entries(CODES_BY_SERVICE).flatMap(([service, codes]) =>
    codes.map((code) => [code, service as ShortCodeService] as const),
  ),
);

/** The service behind a code, given as plain digits with any # and hyphens. */
export function findShortCode(outline: string): ShortCode | null {
  if (isCarrierService(outline)) {
    const number = JAPAN_CALLING_CODE + outline.replaceAll('-', '').slice(1);
    return { code: outline, service: 'carrierService', ...(isDomestic(number) && { number }) };
  }
  // Phone keypads hide the #, so people leave it out.
  for (const code of [outline, `#${outline}`]) {
    const service = servicesByCode.get(code);
    if (service) return { code, service };
  }
  return /^#[7-9]\d{3}$/.test(outline) ? { code: outline, service: 'speedDial' } : null;
}

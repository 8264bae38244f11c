import { z } from 'zod';

const address = z
  .string()
  .regex(/^[\w.-]+:\d+$/, 'must be host:port')
  .transform((text) => {
    const [host = '', port] = text.split(':');
    return { host, port: Number(port) };
  });

const variablesSchema = z.object({
  EXPO_PUBLIC_FIREBASE_PROJECT_ID: z.string('is not set'),
  EXPO_PUBLIC_FIREBASE_API_KEY: z.string('is not set'),
  EXPO_PUBLIC_AUTH_EMULATOR_HOST: address.optional(),
  EXPO_PUBLIC_FIRESTORE_EMULATOR_HOST: address.optional(),
  EXPO_PUBLIC_FUNCTIONS_EMULATOR_HOST: address.optional(),
  EXPO_PUBLIC_OPERATOR_NAME: z.string().optional(),
  EXPO_PUBLIC_LEGAL_EFFECTIVE_ON: z.iso.date('must be a date such as 2027-04-01').optional(),
  EXPO_PUBLIC_CONTACT_URL: z
    .string()
    .regex(/^(https:\/\/|mailto:)\S+$/, 'must start with https:// or mailto:')
    .optional(),
  EXPO_PUBLIC_SELLER_NOTICE_URL: z
    .string()
    .regex(/^https:\/\/\S+$/, 'must start with https://')
    .optional(),
});

type Address = z.infer<typeof address>;

export interface Settings {
  firebase: { projectId: string; apiKey: string };
  /** Null unless all three are named: nothing ever falls back to an emulator. */
  emulators: { auth: Address; firestore: Address; functions: Address } | null;
  operatorName: string | null;
  /** The day from which the terms and the privacy policy apply. */
  legalEffectiveOn: string | null;
  contactUrl: string | null;
  sellerNoticeUrl: string | null;
}

function settingsError(problems: string[]): Error {
  const lines = problems.map((problem) => `  ${problem}`);
  return new Error(["Donata's settings are incomplete (see .env.example):", ...lines].join('\n'));
}

/** Checks the environment once when a build starts, and again when the app does. */
export function parseSettings(environment: Record<string, unknown>): Settings {
  const given = Object.entries(environment).filter(([, value]) => value !== '');
  const { data, error } = variablesSchema.safeParse(Object.fromEntries(given));
  if (error) {
    throw settingsError(error.issues.map(({ path, message }) => `${String(path[0])} ${message}`));
  }

  const auth = data.EXPO_PUBLIC_AUTH_EMULATOR_HOST;
  const firestore = data.EXPO_PUBLIC_FIRESTORE_EMULATOR_HOST;
  const functions = data.EXPO_PUBLIC_FUNCTIONS_EMULATOR_HOST;
  const emulators = auth && firestore && functions ? { auth, firestore, functions } : null;
  if (!emulators && (auth ?? firestore ?? functions)) {
    throw settingsError(['Name all three EXPO_PUBLIC_*_EMULATOR_HOST variables, or none']);
  }

  return {
    firebase: {
      projectId: data.EXPO_PUBLIC_FIREBASE_PROJECT_ID,
      apiKey: data.EXPO_PUBLIC_FIREBASE_API_KEY,
    },
    emulators,
    operatorName: data.EXPO_PUBLIC_OPERATOR_NAME ?? null,
    legalEffectiveOn: data.EXPO_PUBLIC_LEGAL_EFFECTIVE_ON ?? null,
    contactUrl: data.EXPO_PUBLIC_CONTACT_URL ?? null,
    sellerNoticeUrl: data.EXPO_PUBLIC_SELLER_NOTICE_URL ?? null,
  };
}

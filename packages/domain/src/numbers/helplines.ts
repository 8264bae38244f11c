/** The helplines with a whole number that the app itself recommends, by their E.164 digits. */
const HELPLINES = { '81120210364': 'international' } as const;

export type Helpline = (typeof HELPLINES)[keyof typeof HELPLINES];

/** The app knows whose these numbers are, so they never have "no information". */
export function findHelpline(number: string): Helpline | null {
  const byNumber: Partial<Record<string, Helpline>> = HELPLINES;
  return byNumber[number] ?? null;
}

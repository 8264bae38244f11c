/** Undoes a spreadsheet's number format: `312,345,678`, `312345678.0` or `3.12345678E+08`. */
export function withoutNumberFormat(text: string): string {
  const [, fraction, exponent] = /^[1-9][.,](\d+)e\+?(\d+)$/i.exec(text) ?? [];
  if (fraction?.length === Number(exponent)) return text.charAt(0) + fraction;
  const formatted = /^([1-9]\d{0,2}(?:[,. ]\d{3}){2,}|\d{9,})(?:[.,]00?)?$/.exec(text);
  return formatted?.[1]?.replace(/\D/g, '') ?? text;
}

/** `7.43001E+12`: a spreadsheet has rounded the last digits away. */
export function isRounded(text: string): boolean {
  return /^\d[.,]\d+e\+?\d+$/i.test(text);
}

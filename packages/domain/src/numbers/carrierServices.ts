/**
 * Whether digits, with any hyphens, are a number that a carrier lends to a business. Past twelve
 * unbroken digits, 00886… is more likely 00 and Taiwan's 886.
 */
export function isCarrierService(outline: string): boolean {
  return /^00(?:37|77|88)(?:\d{0,8}|(?:-\d{1,10}){1,4})$/.test(outline);
}

interface Enquiry {
  number: string;
  subject: string;
  body: string;
}

/** The operator's contact address with an enquiry filled in: a mail's text, or a form's query. */
export function contactLink(contactUrl: string, { number, subject, body }: Enquiry): string {
  const url = new URL(contactUrl);
  const fields: Record<string, string> =
    url.protocol === 'mailto:' ? { subject, body } : { number, subject };
  for (const [name, value] of Object.entries(fields)) url.searchParams.set(name, value);
  // Mail apps read a + as itself, and not as a space.
  url.search = url.search.replaceAll('+', '%20');
  return url.href;
}

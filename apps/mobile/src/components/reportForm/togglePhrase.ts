/** Adds a phrase to a body as a sentence of its own, or takes it out again. `stop` ends a sentence. */
export function togglePhrase(body: string, phrase: string, stop: string): string {
  const sentence = phrase + stop;
  const asWritten = [sentence, sentence.trimEnd(), phrase].find((each) => body.includes(each));
  if (asWritten) return body.replace(asWritten, '').trimEnd();

  const spaceAfterStop = stop.slice(stop.trimEnd().length);
  const startsLine = body.trim() === '' || body.endsWith('\n');
  const joint = /[。．.!！?？]$/.test(body.trimEnd()) ? spaceAfterStop : stop;
  return ((startsLine ? body : body.trimEnd() + joint) + sentence).trim();
}

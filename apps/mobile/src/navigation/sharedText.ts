import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';

/** expo-sharing opens the app with this link, and keeps the shared text for it to collect. */
const SHARE_LINK = /^[\w+.-]+:\/\/expo-sharing\b/;

/** Half of an emoji, as a cut-off message may end with. No link can hold one. */
const LONE_SURROGATE = /\p{Surrogate}/gu;

/**
 * Turns a share into the link that looks its text up, and leaves any other link as it is. The
 * text is collected only once, so that a private message does not stay on the device.
 */
export function withSharedText(url: string): string {
  if (!SHARE_LINK.test(url)) return url;
  const text = getSharedPayloads()
    .map(({ value }) => value)
    .join('\n');
  clearSharedPayloads();
  if (text === '') return 'donata://';
  return `donata://number/${encodeURIComponent(text.replace(LONE_SURROGATE, ''))}`;
}

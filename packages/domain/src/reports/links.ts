import { spansOf, type TextSpan } from './foldText';

const { raw } = String;

/** Well-known companies that trade under their bare domain. Callers often claim to be them. */
const COMPANY_NAMES = new Set([
  'agoda.com',
  'alibaba.com',
  'amazon.co.jp',
  'amazon.com',
  'amazon.jp',
  'booking.com',
  'crypto.com',
  'dmm.com',
  'expedia.co.jp',
  'hotels.com',
  'j.com',
  'kakaku.com',
  'match.com',
  'music.jp',
  'ntt.com',
  'onamae.com',
  'qoo10.jp',
  'rakuten.co.jp',
  'salesforce.com',
  'trip.com',
  'wix.com',
  'yahoo.co.jp',
  'yodobashi.com',
]);

/** Endings that make a link of a name, in any case. */
const TOP_LEVEL_DOMAINS =
  'com|net|org|info|biz|gov|edu|jp|cn|hk|tw|kr|ru|uk|de|fr|io|cc|tv|ly|gl|gd|pw|tk|ws|' +
  'xyz|icu|cfd|sbs|cyou';

/** Endings that are words too. With one capital they start a sentence or a name: Dr.Shop. */
const WORD_DOMAINS =
  'tokyo|osaka|asia|co|me|us|ai|app|dev|pro|top|site|online|shop|store|club|vip|link|click|' +
  'buzz|work|life|live|cloud|help|support|bond|cash|money|finance|email|page|website|space|' +
  'tech|fun|win|ink|lol|mom|rest|world';

const JAPANESE = '[ぁ-ヺー一-鿿]';

/** What follows a dot in the name of a file or a company: setup.exe, sample.inc. */
const OTHER_ENDINGS = 'exe|apk|pdf|zip|jpe?g|png|docx?|xlsx?|csv|txt|inc|ltd|corp';

/** `example[.]com` and `example。com` still tell a reader where to go. */
const DOT = raw`(?:\.|[[(](?:\.|dot)[\])])`;
const JAPANESE_STOP_AS_DOT = /(?<=[a-z\d])。(?=(?:com|net|jp)\b)/g;

/** Each matches a part that only an address has. */
const SIGNS_OF_A_LINK = [
  /[a-z]:\/\//gi,
  new RegExp(raw`\bwww${DOT}[a-z\d]`, 'gi'),
  new RegExp(raw`[a-z\d]${DOT}(?:${TOP_LEVEL_DOMAINS})(?![a-z\d])`, 'gi'),
  new RegExp(
    raw`[A-Za-z\d]${DOT}(?:${WORD_DOMAINS}|${WORD_DOMAINS.toUpperCase()})(?![A-Za-z\d])`,
    'g',
  ),
  // A Japanese domain name.
  new RegExp(raw`${JAPANESE}{1,20}${DOT}jp\b`, 'g'),
  // Any other ending, when a path follows.
  new RegExp(raw`[a-z\d]${DOT}[a-z]{2,24}/[a-z\d]`, 'gi'),
  // Any other ending in a Japanese sentence, where the dot cannot be a full stop.
  new RegExp(raw`[a-z\d]{4}${DOT}(?!(?:${OTHER_ENDINGS})\b)[a-z]{2,24}(?= ?${JAPANESE})`, 'g'),
  // An e-mail address.
  new RegExp(raw`\w@[a-z\d-]{1,63}${DOT}[a-z]{2}`, 'gi'),
  // An IP address. With no part over 59 it is a list of days or hours: 12.13.14.15日.
  new RegExp(
    raw`(?<![\d.])(?!(?:[0-5]?\d\.){3}[0-5]?\d(?!\d))[1-9]\d{0,2}(?:${DOT}(?:0|[1-9]\d{0,2})){3}(?!\.?\d)`,
    'g',
  ),
];

/** With the accented, Greek and Cyrillic letters that a look-alike puts in place of plain ones. */
const ADDRESS_LETTER = raw`[A-Za-z\d\u00C0-\u02AF\u0370-\u0481]`;

/** A run of the characters that addresses are made of, without the punctuation that follows it. */
const POSSIBLE_ADDRESS = new RegExp(
  raw`${ADDRESS_LETTER}(?:(?:${DOT}|[-_@:/?#=&%+~]){0,4}${ADDRESS_LETTER})*`,
  'g',
);

/** Widens the sign of a link to the whole address that it is part of. */
function wholeAddress(sign: TextSpan, addresses: TextSpan[]): TextSpan {
  const parts = [
    sign,
    ...addresses.filter(({ start, end }) => start < sign.end && sign.start < end),
  ];
  return {
    start: Math.min(...parts.map(({ start }) => start)),
    end: Math.max(...parts.map(({ end }) => end)),
  };
}

/** Where folded text holds a web or e-mail address, or null. A company's name is not one. */
export function findLink(folded: string): TextSpan | null {
  const text = folded.replace(JAPANESE_STOP_AS_DOT, '.');
  const addresses = spansOf(POSSIBLE_ADDRESS, text);
  const link = SIGNS_OF_A_LINK.flatMap((sign) => spansOf(sign, text))
    .map((sign) => wholeAddress(sign, addresses))
    .find(({ start, end }) => !COMPANY_NAMES.has(text.slice(start, end).toLowerCase()));
  return link ?? null;
}

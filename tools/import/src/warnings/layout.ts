import { FAX_WORDS } from '../cells/phones';
import type { Layout } from '../files/columns';

export type Role = 'phone' | 'agency' | 'title' | 'date' | 'source';

const PHONE =
  /^(?:番号|numbers?|tel|callerid)\d*$|(?:電話(?:番号)?等?|(?:発信[元者]?|着信)番号|phones?(?:numbers?|no)?)\d*$/;

/** A notice also says where to get advice, and that line must never be labelled as warned of. */
const NOT_THE_CALLERS = /相談|問い?合|窓口|機関|内容|備考|contact|hotline|helpline|agency/;

export const WARNINGS_LAYOUT: Layout<Role> = {
  columns: [
    {
      role: 'phone',
      holds: 'phone numbers',
      matches: ({ key, bare }) =>
        PHONE.test(bare) && !FAX_WORDS.test(key) && !NOT_THE_CALLERS.test(key),
    },
    {
      role: 'source',
      holds: "the notice's web address",
      matches: ({ key }) => /url|source|link|出典|情報源|ソース|リンク/.test(key),
    },
    {
      role: 'agency',
      holds: 'the agency',
      matches: ({ key }) =>
        /agency|authority|publisher|issuer|機関|省庁|[発公]表元/.test(key) &&
        !/電話|phone/.test(key),
    },
    {
      role: 'title',
      holds: "the notice's title",
      matches: ({ key }) => /title|subject|headline|件名|題名|[表標]題|タイトル|見出し/.test(key),
      isSingle: true,
    },
    {
      role: 'date',
      holds: 'the date of publication',
      matches: ({ bare }) =>
        /^(?:date|month|日付|年月日?)$|publi(?:shed|cation)|(?:公表|公開|発表|掲載)(?:年?月|日|時期)/.test(
          bare,
        ),
      isSingle: true,
    },
  ],
  // The rest may be given once for the whole file.
  required: [['phone']],
};

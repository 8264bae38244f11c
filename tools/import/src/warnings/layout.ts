import { FAX_WORDS } from '../cells/phones';
import type { Layout } from '../files/columns';

export type Role = 'phone' | 'agency' | 'title' | 'date' | 'source';

const PHONE = /^(?:番号|numbers?|tel)$|電話|[発着]信元?番号|phone/;

/** A phone column alone makes a header, so a title that speaks of calls must not pass for one. */
const TITLE_WORDS = /一覧|リスト|注意|ついて|ください|ます|です|list|beware|warning|notice/;

/** A notice also says where to get advice, and that line must never be labelled as warned of. */
const NOT_THE_CALLERS = /相談|問い?合|窓口|機関|内容|備考|contact|hotline|helpline|agency/;

export const WARNINGS_LAYOUT: Layout<Role> = {
  columns: [
    {
      role: 'phone',
      holds: 'phone numbers',
      matches: (header) =>
        PHONE.test(header) &&
        ![FAX_WORDS, NOT_THE_CALLERS, TITLE_WORDS].some((words) => words.test(header)),
    },
    {
      role: 'source',
      holds: "the notice's web address",
      matches: (header) => /url|source|link|出典|情報源|ソース|リンク/.test(header),
    },
    {
      role: 'agency',
      holds: 'the agency',
      matches: (header) => /agency|機関|省庁|[発公]表元/.test(header) && !PHONE.test(header),
    },
    {
      role: 'title',
      holds: "the notice's title",
      matches: (header) => /title|subject|件名|題名|[表標]題|タイトル|見出し/.test(header),
      isSingle: true,
    },
    {
      role: 'date',
      holds: 'the date of publication',
      matches: (header) =>
        /^(?:date|日付|年月日)$|publi(?:shed|cation)|(?:公表|公開|発表|掲載)(?:年月)?日/.test(
          header,
        ),
      isSingle: true,
    },
  ],
  // The rest may be given once for the whole file.
  required: [['phone']],
};

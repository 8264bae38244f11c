import { foldSpelling } from '@donata/domain';

/** Permit lists write 株式会社見本 代表取締役 見本太郎 in one cell. Each matches from a title on. */
const REPRESENTATIVE = new RegExp(
  [
    // Titles that are part of no other word.
    '[ (,、]{0,3}(?:代表(?:取締役|理事|社員|役員|執行役)|取締役|理事長(?![野崎岡浜寿])).*',
    // These are, as in 株式会社長見本, so they must stand apart from what follows.
    '(?:[ (,、]{1,3}(?:代表者?|(?:[院園所会社店]|施設|組合)長|店主|管理者|担当者?)|(?<=.)代表者)[ :].*',
    // The head of an association, whose title repeats its last word: 見本自治会会長.
    '(?:(?<=会) ?会|(?<=組合) ?組合)長.*',
    // A mayor or a governor.
    '(?<=..[市区町村])長(?: .*)?$',
    '(?<=^..[都道府]|^.{2,3}県)知事(?: .*)?$',
  ].join('|'),
);

/** A name's start, or the start of any later word or remark, up to the next bracket. */
const ENDINGS = /(?:^|[ (/、,]+)(?=([^()]+))/g;

/** 見本太郎宅 is still only a person. */
const AT_HOME_OF = /[宅方様邸]$/;

export function withoutRepresentative(name: string): string {
  return name.replace(REPRESENTATIVE, '');
}

/**
 * Cuts one of the row's people off the end of a name, which leaves nothing of a site that is named
 * after its owner alone. 見本太郎税理士事務所 is a trading name, and stays.
 */
export function withoutPeople(name: string, people: readonly string[]): string {
  if (people.length === 0) return name;
  const folded = people.map(foldSpelling).filter(Boolean);
  for (const { index, 1: ending = '' } of name.matchAll(ENDINGS)) {
    const spellings = [ending, ending.replace(AT_HOME_OF, '')].map(foldSpelling);
    if (spellings.some((spelling) => folded.includes(spelling))) return name.slice(0, index);
  }
  return name;
}

/** Cuts one of the row's people off the start of a name, where a space sets them apart. */
export function withoutOwner(name: string, people: readonly string[]): string {
  const owner = people.find((person) => name.startsWith(`${person} `));
  return owner ? name.slice(owner.length + 1) : name;
}

// Some lists leave out a sole trader's own column, yet give their name as the shop's. Others put a
// representative after the company with no title. Only a dictionary of names can find these.
import { loadAnalyser } from '@donata/functions/screening/language/analyser';
import { findFullNames } from '@donata/functions/screening/names/findFullNames';
import { joinLegalForm, tidy } from '../cells/text';
import type { Entry } from '../files/readTable';
import { readKind } from './kinds';
import type { Role } from './layout';
import { isTradingName, provesOrganisation } from './organisationProof';

/**
 * A last word or two that could be a full name, in brackets or not. Homes and inns often end as
 * given names do.
 */
const NAME_SHAPED_ENDING =
  /(?<=^|[ (])\p{sc=Han}{1,4} ?[\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}]{1,4}(?<![園苑荘庵家舎邸楼])(?=\)?$)/u;

/** An operator's cell may also put the owner first, and the shop after a space. */
const NAME_SHAPED_START = /^\p{sc=Han}{1,3} ?[\p{sc=Han}\p{sc=Hiragana}]{1,3}(?= )/u;

/** A list that calls its rows clinics, care homes or the like has vouched for their names. */
const KINDS_OF_SOLE_TRADERS = [null, 'restaurant', 'shop', 'preschool'];

/** A shop's last word may well be a name, as in 寿司 太郎. Its whole name or a remark is a suspect. */
function suspectInSite(name: string): string[] {
  const ending = NAME_SHAPED_ENDING.exec(name);
  return ending && (ending.index === 0 || name[ending.index - 1] === '(') ? [ending[0]] : [];
}

function suspects({ all }: Entry<Role>): string[] {
  if (!KINDS_OF_SOLE_TRADERS.includes(readKind(all('kind'), ''))) return [];
  const operators = all('legalName').map((cell) => joinLegalForm(tidy(cell)));
  // A company may well name a shop after a person.
  const sites = operators.some(provesOrganisation) ? [] : all('name').map(tidy);
  return [
    ...operators.flatMap((name) => NAME_SHAPED_ENDING.exec(name) ?? []),
    ...operators.flatMap((name) => NAME_SHAPED_START.exec(name) ?? []),
    ...sites.flatMap(suspectInSite),
  ].filter((name) => name.length > 2 && !isTradingName(name) && !provesOrganisation(name));
}

/** The full names in a row's name columns that nothing else in the row marks as people's. */
export async function findUnlabelledPeople(entry: Entry<Role>): Promise<string[]> {
  const names = suspects(entry);
  // The dictionary takes over 100 MB, so it is loaded only for a file that needs it.
  if (names.length === 0) return [];
  const analyse = await loadAnalyser();
  return names.filter((name) =>
    findFullNames(name, analyse).some(({ start, end }) => end - start === name.length),
  );
}

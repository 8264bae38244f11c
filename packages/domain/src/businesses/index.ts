export * from './business';
export * from './corporateNumber';
export * from './nameEntry';
export * from './nameIndex';
export { hasLegalForm, nameKey } from './nameKey';
export * from './nameQuery';
export { matchScope, nameWords, searchTerms, type MatchScope, type NameSearch } from './nameTerms';
export { foldSpelling } from './spelling';

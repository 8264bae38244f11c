export * from './business';
export * from './corporateNumber';
export * from './nameIndex';
export * from './nameKey';
export * from './nameMatch';
export * from './nameQuery';
export { foldSpelling } from './spelling';

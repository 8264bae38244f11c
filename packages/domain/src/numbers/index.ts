export * from './finder/findNumbers';
export * from './helplines';
export * from './misfit';
export * from './numberInput';
export * from './phoneNumber';
export * from './prefectures';
export type { LineType } from './lineTypes';
export { nameRegion, narrowRegion, prefecturesOf, type Region } from './regions';
export { findShortCode, type ShortCode, type ShortCodeService } from './shortCodes';

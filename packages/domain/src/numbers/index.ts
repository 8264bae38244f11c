export * from './numberInput';
export * from './phoneNumber';
export * from './prefectures';
export type { LineType } from './lineTypes';
export { nameRegion, narrowRegion, prefecturesOf, type Region } from './regions';

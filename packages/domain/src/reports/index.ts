export * from './authorship';
export * from './bodyHold';
export * from './callTime';
export * from './foldText';
export * from './ownReport';
export * from './reportBody';
export * from './reportCalls';
export * from './reportDraft';

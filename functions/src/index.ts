import './runtime/options';

export * from './account';
export * from './bans';
export * from './businesses';
export * from './labels';
export * from './limits';
export * from './moderation';
export * from './plan';
export * from './repair';
export * from './reports';
export * from './votes';
export * from './warnings';

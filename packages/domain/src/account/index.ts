export * from './deleteAccount';
export * from './limits';

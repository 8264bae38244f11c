export * from './age';
export * from './caution';
export * from './readableBody';
export * from './reportGist';

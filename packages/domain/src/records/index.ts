export * from './backend';
export * from './fields';
export * from './numberDetail';
export * from './numberRecord';
export * from './placeKind';
export * from './report';
export * from './source';
export * from './warning';

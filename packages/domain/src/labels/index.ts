export * from './chunk';
export * from './figures';
export * from './files';
export * from './labelSet';
export * from './labelText';
export * from './layer';
export * from './membership';
export * from './snapshot';

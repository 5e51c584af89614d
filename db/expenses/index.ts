export * from './entry';
export * from './list';
export * from './writes';

export * from './days';
export { restoreTimeOrder } from './positions';
export * from './reads';
export * from './writes';

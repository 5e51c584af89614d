export * from './merge';
export * from './send';

export * from './merge';
export * from './receive';
export * from './send';

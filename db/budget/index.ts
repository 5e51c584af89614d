export * from './by-day';
export * from './largest';
export * from './ledger';
export * from './lines';

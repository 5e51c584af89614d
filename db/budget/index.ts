export * from './by-day';
export * from './ledger';
export * from './lines';

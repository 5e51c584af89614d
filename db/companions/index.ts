export * from './balances';
export * from './companions';
export * from './payments';
export * from './sharing';

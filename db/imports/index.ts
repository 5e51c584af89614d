export * from './expenses';
export * from './plans';

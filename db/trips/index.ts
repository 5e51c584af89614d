export * from './duplicate';
export * from './notes';
export * from './trips';

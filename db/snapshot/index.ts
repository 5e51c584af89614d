export * from './earlier-copies';
export * from './records';
export * from './restore';
export * from './duplicate-rows';

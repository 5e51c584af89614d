export { getDatedContents } from './dated-contents';
export * from './duplicate';
export * from './look-back';
export * from './notes';
export * from './trips';

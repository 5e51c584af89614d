export { getDatedContents } from './dated-contents';
export * from './duplicate';
export * from './notes';
export * from './trips';

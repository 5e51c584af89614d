export * from './document';
export * from './duplicate-rows';
export * from './earlier-copies';
export * from './files';
export * from './records';
export * from './restore';
export { filterTrips, splitByTrip, tripsAlone } from './select';
export type { ListName, Snapshot } from '@/db/registry';

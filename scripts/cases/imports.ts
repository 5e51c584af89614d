import type { Runners } from './runner';

export const importRunners: Runners = {};

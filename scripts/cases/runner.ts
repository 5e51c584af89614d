import type { Day, TripDates } from '@/libs/days/days';

/** By the name of a case file. A runner gets one case, and the folder that its `file` lies in. */
export type Runners = Record<string, (input: never, folder: string) => unknown>;

export type Range = [Day, Day];
export const datesOf = ([startDate, endDate]: Range): TripDates => ({ startDate, endDate });

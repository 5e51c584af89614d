import { countdown, datesProblem, tripLength, tripStatus, type Day } from '@/libs/days/days';
import { dayAt } from '@/libs/days/zone';
import { currenciesAt } from '@/libs/places/places';
import { checkLength, MAX_LENGTH, nameKey, type TextField } from '@/libs/text/text';

import { datesOf, type Runners } from './runner';

export const tripRunners: Runners = {
  calendar({ zone, now, start, end }: { zone: string; now: string; start: Day; end: Day }) {
    const dates = datesOf([start, end]);
    const today = dayAt(new Date(now), zone);
    return (
      datesProblem(dates) ?? {
        status: tripStatus(dates, today),
        countdown: countdown(dates, today),
        days: tripLength(dates),
      }
    );
  },
  names: ({ a, b }: { a: string; b: string }) => (nameKey(a) === nameKey(b) ? 'same' : 'different'),
  places: ({ name }: { name: string }) => currenciesAt(name)[0] ?? null,
  lengths: ({ field, text }: { field: TextField; text: string }) =>
    field in MAX_LENGTH ? checkLength(field, text) : `no field is called ${field}`,
};

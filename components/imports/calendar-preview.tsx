import { useState, type ReactElement } from 'react';

import { Text } from '@/components/ui/display/text';
import { Input, SelectField } from '@/components/ui/forms/field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import type { TripDates } from '@/libs/days/days';
import type { ShownZones } from '@/libs/imports/calendar/event-plan';
import type { CalendarReading } from '@/libs/imports/calendar/read-calendar';
import { cityOf, searchZones } from '@/libs/imports/calendar/zones';

import { PlanPreview } from './plan-preview';
import { useReading, type OpenFile } from './use-reading';

export type CalendarFile = OpenFile<ShownZones, CalendarReading>;

function ZonePicker({
  selected,
  onClosed,
}: PickerProps<string> & { selected: string }): ReactElement {
  const [text, setText] = useState('');
  const zones = searchZones(text).sort(
    (a, b) => Number(b.id === selected) - Number(a.id === selected),
  );
  return (
    <OptionPicker
      title="Time zone"
      options={zones.map(({ id, city, country }) => ({
        value: id,
        label: city,
        detail: country,
      }))}
      selected={selected}
      onClosed={onClosed}
      whenEmpty="No zone matches. Try the country, or its capital."
      above={
        <Input
          label="Search time zones"
          placeholder="Country or city"
          autoCorrect={false}
          value={text}
          onChangeText={setText}
        />
      }
    />
  );
}

const ZONE_LABELS = { start: 'Time zone of starts', end: 'Time zone of ends' };

type Props = {
  trip: TripDates & { id: string };
  file: CalendarFile;
  onBack(): void;
  onAdded(): void;
};

export function CalendarPreview({ trip, file, ...frame }: Props): ReactElement {
  const [{ name, choices, reading }, choose] = useReading(file);
  const sides = (['start', 'end'] as const).filter((side) => reading.inUtc[side]);
  return (
    <PlanPreview
      fullScreen
      title="Add plans"
      trip={trip}
      plans={reading.plans}
      leftOut={reading.leftOut}
      source={reading}
      {...frame}
    >
      <Text kind="meta">
        {sides.length > 0
          ? `${name} gives times in UTC. Choose the places whose clocks they should follow.`
          : name}
      </Text>
      {sides.map((side) => (
        <SelectField<string>
          key={side}
          label={ZONE_LABELS[side]}
          shown={cityOf(choices[side])}
          // Ends follow starts until they are given a zone of their own.
          onPick={(zone) =>
            choose(
              side === 'start' && choices.start === choices.end
                ? { start: zone, end: zone }
                : { [side]: zone },
            )
          }
          picker={(picker) => <ZonePicker {...picker} selected={choices[side]} />}
        />
      ))}
    </PlanPreview>
  );
}

import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { explainEventProblem } from '@/components/files/calendar-failure';
import { Text } from '@/components/ui/display/text';
import { Input, SelectField } from '@/components/ui/forms/field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import type { TripDates } from '@/libs/days/days';
import type { CalendarPlan, Side } from '@/libs/imports/calendar/event-plan';
import type { CalendarReading, ZoneChoices } from '@/libs/imports/calendar/read-calendar';
import { cityOf, searchZones } from '@/libs/imports/calendar/zones';

import { PlanPreview } from './plan-preview';
import { useReading, type OpenFile } from './use-reading';

export type CalendarFile = OpenFile<ZoneChoices, CalendarReading>;

const AUTOMATIC = 'automatic';

function ZonePicker({
  selected,
  onClosed,
}: PickerProps<string> & { selected: string }): ReactElement {
  const [text, setText] = useState('');
  const zones = searchZones(text)
    .sort((a, b) => Number(b.id === selected) - Number(a.id === selected))
    .map(({ id, city, country }) => ({
      value: id,
      label: city,
      detail: country || t`As the file gives it`,
    }));
  const automatic = {
    value: AUTOMATIC,
    label: t`Automatic`,
    detail: t`The file’s zone, the day’s destination, or this phone’s`,
  };
  return (
    <OptionPicker
      title={t`Time zone`}
      options={text === '' ? [automatic, ...zones] : zones}
      selected={selected}
      onClosed={onClosed}
      whenEmpty={t`No zone matches. Try the country, or its capital.`}
      above={
        <Input
          label={t`Search time zones`}
          placeholder={t`Country or city`}
          autoCorrect={false}
          value={text}
          onChangeText={setText}
        />
      }
    />
  );
}

function zonesRemark({ zones }: CalendarPlan): string | undefined {
  const [startCity, endCity] = [zones.start, zones.end].map((zone) => zone && cityOf(zone));
  if (startCity && endCity && startCity !== endCity)
    return t`From ${startCity} time to ${endCity} time`;
  const city = startCity ?? endCity;
  return city && t`${city} time`;
}

type Props = {
  trip: TripDates & { id: string };
  file: CalendarFile;
  onBack(): void;
  onAdded(): void;
};

export function CalendarPreview({ trip, file, ...frame }: Props): ReactElement {
  const [{ name, choices, reading }, choose] = useReading(file);
  const { plans } = reading;
  const citiesOf = (side: Side): string[] =>
    [...new Set(plans.flatMap(({ zones }) => zones[side] ?? []))].map(cityOf);
  const cities = { start: citiesOf('start'), end: citiesOf('end') };
  const sides = (['start', 'end'] as const).filter(
    (side) => cities[side].length > 0 || choices[side],
  );
  const isMixed = new Set([...cities.start, ...cities.end]).size > 1;

  function pickZone(side: Side, picked: string): void {
    const zone = picked === AUTOMATIC ? null : picked;
    // Ends follow starts until they are in a zone of their own.
    const endsFollow =
      side === 'start' && choices.start === choices.end && (choices.start !== null || !isMixed);
    choose(endsFollow ? { start: zone, end: zone } : { [side]: zone });
  }

  return (
    <PlanPreview
      fullScreen
      title={t`Add plans`}
      trip={trip}
      plans={plans}
      leftOut={reading.leftOut.map(({ number, title, problem }) => ({
        place: t`Event ${number}`,
        text: title,
        cause: explainEventProblem(problem),
      }))}
      remarkOn={(index) => (isMixed ? plans[index] && zonesRemark(plans[index]) : undefined)}
      {...frame}
    >
      <Text kind="meta">
        {sides.length > 0
          ? t`${name} gives times in UTC. Check the places whose clocks they should follow.`
          : name}
      </Text>
      {sides.map((side) => (
        <SelectField<string>
          key={side}
          label={side === 'start' ? t`Time zone of starts` : t`Time zone of ends`}
          shown={choices[side] ? cityOf(choices[side]) : cities[side].join(', ')}
          onPick={(zone) => pickZone(side, zone)}
          picker={(picker) => <ZonePicker {...picker} selected={choices[side] ?? AUTOMATIC} />}
        />
      ))}
    </PlanPreview>
  );
}

import { useState, type ReactElement } from 'react';

import { DeleteButton } from '@/components/ui/forms/delete-button';
import { EditorSheet } from '@/components/ui/forms/editor-sheet';
import { SelectField, TextField } from '@/components/ui/forms/field';
import { links } from '@/components/ui/navigation/links';
import { Gone, Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { Pair } from '@/components/ui/forms/pair';
import { TimeField } from '@/components/ui/forms/time-field';
import { useEditor } from '@/components/ui/forms/use-editor';
import { useRegion } from '@/hooks/use-clock';
import { useItems, useItemWrites } from '@/hooks/use-items';
import { useTrip } from '@/hooks/use-trips';
import { tripDayLabel } from '@/libs/days/day-labels';
import { isDay, tripDays, type Day, type Time } from '@/libs/days/days';
import { itemForm } from '@/libs/forms/item';
import type { Item, Trip } from '@/libs/records';
import { timeLabel } from '@/libs/days/times';

function ItemSheet({ trip, item, day }: { trip: Trip; item?: Item; day: Day }): ReactElement {
  const { locale, uses24Hours } = useRegion();
  const { save, remove } = useItemWrites(trip.id);
  const typed = (time?: Time | null): string => (time ? timeLabel(time, uses24Hours) : '');
  const editor = useEditor({
    initial: {
      dayDate: item?.dayDate ?? day,
      title: item?.title ?? '',
      startTime: typed(item?.startTime),
      endDay: item?.endDay ?? null,
      endTime: typed(item?.endTime),
      location: item?.location ?? '',
      note: item?.note ?? '',
    },
    rules: itemForm(uses24Hours),
    parent: links.trip(trip.id),
    save: (fields) => save({ id: item?.id, fields }),
  });
  const { dayDate } = editor.values;

  return (
    <EditorSheet title={item ? 'Edit plan' : 'New plan'} editor={editor}>
      <TextField
        label="Title"
        placeholder="What’s the plan?"
        autoFocus={!item}
        onSubmitEditing={editor.submit}
        {...editor.text('title')}
      />
      <SelectField
        label="Day"
        shown={tripDayLabel(trip, dayDate, locale)}
        onPick={(picked: Day) => editor.set({ dayDate: picked })}
        picker={(props) => (
          <OptionPicker
            {...props}
            title="Day"
            selected={dayDate}
            options={tripDays(trip).map((value) => ({
              value,
              label: tripDayLabel(trip, value, locale),
            }))}
          />
        )}
      />
      <Pair>
        <TimeField label="Start time" {...editor.text('startTime')} />
        <TimeField label="End time" {...editor.text('endTime')} />
      </Pair>
      <TextField label="Location" {...editor.text('location')} />
      <TextField multiline label="Note" {...editor.text('note')} />
      {item && (
        <DeleteButton
          what="plan"
          consequence="Any expenses linked to it stay."
          editor={editor}
          remove={() => remove(item.id)}
        />
      )}
    </EditorSheet>
  );
}

function ItemOrGone({
  items,
  id,
  ...rest
}: {
  trip: Trip;
  items: Item[];
  id?: string;
  day: Day;
}): ReactElement {
  // Looked up once, so that deleting it does not change the sheet while it closes.
  const [item] = useState(() => items.find((each) => each.id === id));
  return id && !item ? <Gone what="plan" /> : <ItemSheet item={item} {...rest} />;
}

export function ItemEditor(): ReactElement {
  const { tripId = '', id, day = '' } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useItems(tripId)]}>
      {(trip, items) => (
        <ItemOrGone trip={trip} items={items} id={id} day={isDay(day) ? day : trip.startDate} />
      )}
    </Loaded>
  );
}

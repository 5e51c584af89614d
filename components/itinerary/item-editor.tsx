import { plural, t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';

import { AttachmentsField } from '@/components/attachments/attachments-field';
import { Button } from '@/components/ui/controls/button';
import { LoadedOnce } from '@/components/ui/display/loaded';
import { showToast } from '@/components/ui/feedback/toast';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import { FormTextField } from '@/components/ui/forms/form-fields';
import { FormSheet, SubmitButton } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFormValue } from '@/components/ui/forms/use-field';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { useRegion } from '@/hooks/use-clock';
import { useHeldFiles } from '@/hooks/use-held-files';
import { useHandedText, useItem, useItemWrites } from '@/hooks/use-items';
import { usePremium } from '@/hooks/use-premium';
import { useTrip } from '@/hooks/use-trips';
import { dateLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import {
  filledFrom,
  filledFromPass,
  itemForm,
  itemFormOf,
  NO_TEXT,
  type ItemForm,
} from '@/libs/forms/item';
import { countLines } from '@/libs/itinerary/paste/scan';
import { dayKey, openingDay } from '@/libs/itinerary/timeline';
import type { PassPlan } from '@/libs/passes/pass-plan';
import type { Item, ItemFields } from '@/libs/records';

import { bookingDrafts, laterJourneyLabel } from './booking-draft';
import { tripDayLabel } from './day-words';
import { DetailFields, NoteField } from './detail-fields';
import { TitleField, WhenFields } from './item-fields';
import { type PlannedTrip } from './trip-day-picker';
import { useDeleteWithUndo, useMovedToast } from './use-item-actions';

type OfferProps = { form: EditorForm<ItemForm>; trip: PlannedTrip; savedTitle: string };

/** Appears when several lines have been pasted into the title. */
function PasteOffer({ form, trip, savedTitle }: OfferProps): ReactElement | null {
  const region = useRegion();
  const handedText = useHandedText();
  const pasted = useFormValue(form, ({ title }) =>
    title !== savedTitle && countLines(title) > 1 ? title : '',
  );
  const lines = countLines(pasted);
  const [booking, later] = pasted === '' ? [] : bookingDrafts(pasted, trip, null, region.locale);

  function fillIn(plan: ItemFields): void {
    const typed = form.getValues();
    const note = [typed.note, plan.note].filter(Boolean).join('\n');
    const fills = filledFrom(
      { ...typed, title: savedTitle },
      itemFormOf(plan, region),
      region.uses24Hours,
    );
    form.set({ title: savedTitle, ...fills, note });
    if (later)
      showToast('info', laterJourneyLabel(later, region.locale), t`It is only in the note.`);
  }

  function openPaste(): void {
    const { title, dayDate, location, note } = form.getValues();
    const paste = links.pastePlans(trip.id, dayDate ?? undefined);
    handedText.set(title);
    if (!savedTitle && !location && !note) {
      return form.finishWith(async () => () => router.replace(paste));
    }
    // The editor has other input too, so it stays open under the paste sheet.
    form.set({ title: savedTitle });
    router.navigate(paste);
  }

  if (lines < 2) return null;
  return (
    <>
      {booking && (
        <Button
          look="tinted"
          icon="file-text"
          label={t`Fill in from this booking`}
          onPress={() => fillIn(booking)}
        />
      )}
      <Button
        look={booking ? 'plain' : 'tinted'}
        icon="list"
        label={plural(lines, {
          one: 'Add # line as a plan',
          other: 'Add # lines as separate plans',
        })}
        onPress={openPaste}
      />
    </>
  );
}

type Props = {
  trip: PlannedTrip;
  item?: Item;
  day: Day | null;
  /** What a new plan starts with. It counts as unsaved. */
  draft?: ItemFields;
  /** Stands above the fields. */
  notice?: ReactNode;
  /** Called after a save, in place of closing. */
  onSaved?(): void;
};

export function PlanEditor({ trip, item, day, draft, notice, onSaved }: Props): ReactElement {
  const region = useRegion();
  const { locale } = region;
  const held = useHeldFiles();
  const writes = useItemWrites();
  const deleteWithUndo = useDeleteWithUndo();
  const showMoved = useMovedToast(trip);
  const savedTitle = item?.title ?? '';
  const form: EditorForm<ItemForm> = useEditorForm({
    initial: item ? itemFormOf(item, region) : { ...NO_TEXT, dayDate: day },
    restored: draft && itemFormOf(draft, region),
    rules: itemForm(region, savedTitle || draft?.title),
    parent: links.trip(trip.id),
    async save(fields) {
      await (item
        ? writes.update(item.id, fields)
        : writes.add(trip.id, fields, form.getValues().attachments));
      if (fields.dayDate === day && !onSaved) return;
      if (!item) {
        const dayLabel = tripDayLabel(trip, fields.dayDate, locale);
        showToast('success', t`Added to ${dayLabel}`, fields.title);
        onSaved?.();
        return onSaved && false;
      }
      // Undo reverses only the move. A plan that now ends on a later day cannot lose its day again.
      const moveBack = (): Promise<void> => writes.moveBack(item.id, day, item.position);
      showMoved(fields.title, fields.dayDate, day || !fields.endDay ? moveBack : undefined);
    },
  });

  function fillFromPass(plan: PassPlan): void {
    const source = itemFormOf({ ...plan, endDay: null, note: null }, region);
    const typed = form.getValues();
    const fills = filledFromPass(typed, source, trip, region.uses24Hours);
    form.set(fills);
    if (!plan.dayDate || plan.dayDate === typed.dayDate) return;
    const date = dateLabel(plan.dayDate, locale);
    showToast(
      'info',
      t`This pass is for ${date}`,
      fills.dayDate ? t`The plan is now on that day.` : t`The plan keeps its day.`,
    );
  }

  return (
    <FormSheet
      title={item ? t`Edit plan` : t`New plan`}
      form={form}
      footer={
        !item &&
        !draft && (
          <SubmitButton
            form={form}
            look="tinted"
            label={t`Save and add another`}
            onPress={() => form.submitAndContinue(() => NO_TEXT, 'title')}
          />
        )
      }
    >
      {notice}
      <TitleField
        form={form}
        savedTitle={draft?.title ?? savedTitle}
        autoFocus={!item && !draft}
        onSubmitEditing={form.submit}
      />
      <PasteOffer form={form} trip={trip} savedTitle={savedTitle} />
      <WhenFields form={form} trip={trip} />
      <FormTextField form={form} name="location" label={t`Location`} />
      <NoteField form={form} />
      <DetailFields form={form} trip={trip}>
        {!item && <AttachmentsField form={form} held={held} onPass={fillFromPass} />}
      </DetailFields>
      {item && (
        <FormDeleteButton form={form} label={t`Delete plan`} remove={() => deleteWithUndo(item)} />
      )}
    </FormSheet>
  );
}

function NewItem({ tripId, day }: { tripId: string; day: string }): ReactElement {
  return (
    <LoadedOnce from={[useTrip(tripId)]}>
      {(trip) => (
        <PlanEditor trip={trip} day={day === dayKey(null) ? null : openingDay(trip, day)} />
      )}
    </LoadedOnce>
  );
}

type StoredProps = { tripId: string; id: string; asCopy: boolean };

function StoredItem({ tripId, id, asCopy }: StoredProps): ReactElement {
  const premium = usePremium();
  return (
    <LoadedOnce goneTitle={t`This plan is not here`} from={[useTrip(tripId), useItem(tripId, id)]}>
      {(trip, item) =>
        asCopy ? (
          <PlanEditor
            trip={trip}
            day={item.dayDate}
            draft={{ ...item, remindBefore: premium ? item.remindBefore : null }}
          />
        ) : (
          <PlanEditor trip={trip} item={item} day={item.dayDate} />
        )
      }
    </LoadedOnce>
  );
}

export function ItemEditor(): ReactElement {
  const { tripId = '', id, copyOf, day = '' } = useParams();
  const stored = id ?? copyOf;
  if (!stored) return <NewItem tripId={tripId} day={day} />;
  return <StoredItem tripId={tripId} id={stored} asCopy={!id} />;
}

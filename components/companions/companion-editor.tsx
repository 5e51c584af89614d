import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { Toggle } from '@/components/ui/controls/toggle';
import { Gone, LoadedOnce } from '@/components/ui/display/loaded';
import { confirmLoss, showAlert } from '@/components/ui/feedback/confirm';
import { showDeletedToast } from '@/components/ui/feedback/toast';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import { FormTextField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField } from '@/components/ui/forms/use-field';
import type { Outcome } from '@/components/ui/forms/use-finish';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { useCompanions, useCompanionWrites, usePreviewRemoval } from '@/hooks/use-companions';
import { useTrip } from '@/hooks/use-trips';
import { companionForm, type CompanionForm } from '@/libs/forms/companion';
import { meAmong, type Companion } from '@/libs/records/companion';

function IsMeToggle({ form }: { form: EditorForm<CompanionForm> }): ReactElement {
  const { value, onChange } = useField(form, 'isMe');
  return (
    <Toggle
      label={t`This is me`}
      detail={t`New expenses on this phone start as paid by this person.`}
      value={value}
      onChange={onChange}
    />
  );
}

function useRemoveCompanion(): (companion: Companion) => Promise<Outcome> {
  const { remove } = useCompanionWrites();
  const previewRemoval = usePreviewRemoval();
  return async ({ id, name }) => {
    const expenses = await previewRemoval(id);
    if (expenses === null) {
      await showAlert(
        t`${name} cannot be removed`,
        t`${name} has paid, has been paid or has a share of their own. Change those expenses and payments first. Balances lists them.`,
      );
      return false;
    }
    const consequence = plural(expenses, {
      one: '# expense will be shared among the others, which changes their balances.',
      other: '# expenses will be shared among the others, which changes their balances.',
    });
    if (expenses > 0 && !(await confirmLoss(t`Remove ${name}?`, consequence, t`Remove`))) {
      return false;
    }
    showDeletedToast(t`Companion removed`, (await remove(id)).undo, name);
    return undefined;
  };
}

type Props = { tripId: string; companions: Companion[]; editing?: Companion };

function CompanionSheet({ tripId, companions, editing }: Props): ReactElement {
  const { add, update } = useCompanionWrites();
  const remove = useRemoveCompanion();
  const isFirst = companions.length === 0;
  const me = meAmong(companions);
  const form = useEditorForm({
    initial: { name: editing?.name ?? '', isMe: editing ? editing === me : isFirst },
    rules: companionForm(companions, editing),
    parent: links.companions(tripId),
    save: async (fields) =>
      void (await (editing ? update(editing.id, fields) : add(tripId, fields))),
  });
  const newTitle = isFirst ? t`Your name` : t`New companion`;
  return (
    <FormSheet title={editing ? t`Edit companion` : newTitle} form={form}>
      <FormTextField
        form={form}
        name="name"
        label={t`Name`}
        hint={isFirst ? t`As your companions know you.` : undefined}
        autoFocus={!editing}
        autoCapitalize="words"
        autoCorrect={false}
        onSubmitEditing={form.submit}
      />
      {(editing || !me) && <IsMeToggle form={form} />}
      {editing && (
        <FormDeleteButton form={form} label={t`Remove companion`} remove={() => remove(editing)} />
      )}
    </FormSheet>
  );
}

export function CompanionEditor(): ReactElement {
  const { tripId = '', id } = useParams();
  return (
    <LoadedOnce from={[useTrip(tripId), useCompanions(tripId)]}>
      {(trip, companions) => {
        const editing = companions.find((each) => each.id === id);
        if (id && !editing) return <Gone title={t`This companion is not here`} />;
        return <CompanionSheet tripId={trip.id} companions={companions} editing={editing} />;
      }}
    </LoadedOnce>
  );
}

import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFormValue } from '@/components/ui/forms/use-field';
import type { HeldFiles } from '@/hooks/use-held-files';
import type { PassPlan } from '@/libs/passes/pass-plan';
import type { NewAttachment } from '@/libs/records/attachment';

import { AttachmentList } from './attachment-list';

type Values = { attachments: NewAttachment[] };

type Props<V> = {
  form: EditorForm<V>;
  held: HeldFiles;
  /** Given by a plan's editor, to fill itself in from a pass. Without it, the files are receipts. */
  onPass?(plan: PassPlan): void;
};

/** The attachments of a record that is not saved yet. They are saved with it. */
export function AttachmentsField<V extends Values>({ form, held, onPass }: Props<V>): ReactElement {
  const attachments = useFormValue(form, (values) => values.attachments);
  const set = (next: NewAttachment[]): void => form.set({ attachments: next } as Partial<V>);
  return (
    <AttachmentList
      inForm
      label={onPass ? t`Attach a ticket` : t`Attach a receipt`}
      detail={onPass && t`A wallet pass fills in the plan`}
      attachments={attachments}
      onRemove={({ file }) => set(attachments.filter((each) => each.file !== file))}
      // This blocks Save, which would otherwise close the editor while a file is still being added.
      onPicking={(done) => form.finishWith(() => done.then(() => false))}
      onPicked={({ attachment, plan }) => {
        if (!held.hold(attachment.file)) return;
        set([...form.getValues().attachments, attachment]);
        if (plan) onPass?.(plan);
      }}
    />
  );
}

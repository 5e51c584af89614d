import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { links } from '@/components/ui/navigation/links';
import { useAttachments, useAttachmentWrites } from '@/hooks/use-attachments';
import type { AttachmentOwner } from '@/libs/records/attachment';

import { AttachmentList } from './attachment-list';
import { useDeleteAttachment } from './use-delete-attachment';

function attachLabel({ itemId, expenseId }: AttachmentOwner): string {
  if (itemId) return t`Attach a ticket`;
  return expenseId ? t`Attach a receipt` : t`Attach a document`;
}

/** The attachments of a saved plan or expense, or of the trip itself. Each change is saved at once. */
export function AttachmentsRow({
  inForm,
  ...owner
}: AttachmentOwner & { inForm?: boolean }): ReactElement {
  const { attach } = useAttachmentWrites();
  return (
    <AttachmentList
      inForm={inForm}
      label={attachLabel(owner)}
      attachments={useAttachments(owner).data ?? []}
      onOpen={({ tripId, id }) => router.navigate(links.attachment(tripId, id))}
      onRemove={useDeleteAttachment()}
      onPicked={({ attachment }) => attach(owner, attachment)}
    />
  );
}

import { t } from '@lingui/core/macro';

import { showDeletedToast, toastFailure } from '@/components/ui/feedback/toast';
import { useAttachmentWrites } from '@/hooks/use-attachments';
import type { Attachment } from '@/libs/records/attachment';

export function useDeleteAttachment(): (attachment: Attachment) => void {
  const { remove } = useAttachmentWrites();
  return ({ id, name }) =>
    void remove(id).then(
      ({ undo }) => showDeletedToast(t`Attachment deleted`, undo, name),
      toastFailure(t`Could not delete`),
    );
}

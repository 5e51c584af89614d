import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import {
  addAttachments,
  deleteAttachment,
  getAttachment,
  listAttachments,
  listFilesInUse,
} from '@/db';
import { dayAt } from '@/libs/days/zone';
import type { Attachment, AttachmentOwner, NewAttachment } from '@/libs/records/attachment';
import type { AttachmentSource, Content, Picked } from '@/services/attachments';
import { saveFile } from '@/services/file-transfer';

import { useOpenApp } from './app-context';
import { useRegion } from './use-clock';
import type { Export } from './use-exports';
import { releaseFiles } from './use-held-files';
import { useRead, useTripRead } from './use-read';
import { useUndoableWrite, type UndoableWrite, type Write } from './use-write';

export type { AttachmentSource, Content, Picked };

const loadAttachments = () => import('@/services/attachments');

export const useAttachment = (tripId: string, id: string): UseQueryResult<Attachment | null> =>
  useTripRead(getAttachment, tripId, id);

export function useAttachments(owner: AttachmentOwner): UseQueryResult<Attachment[]> {
  return useTripRead(listAttachments, owner.tripId, owner.itemId ?? null, owner.expenseId ?? null);
}

/** The picked file is stored, and has to be attached or held. */
export function usePickAttachment(): (
  source: AttachmentSource,
  defaultName: string,
) => Promise<Picked | null> {
  const { storedFiles } = useOpenApp().storage;
  const { locale, zone } = useRegion();
  return async (source, defaultName) => {
    const { pickAttachment } = await loadAttachments();
    return pickAttachment(source, {
      storedFiles,
      defaultName,
      locale,
      today: dayAt(new Date(), zone),
    });
  };
}

type AttachmentWrites = {
  attach: Write<[owner: AttachmentOwner, attachment: NewAttachment], string[]>;
  remove: UndoableWrite<[id: string]>;
};

export function useAttachmentWrites(): AttachmentWrites {
  const { repository, storedFiles } = useOpenApp().storage;
  return {
    attach: (owner, attachment) =>
      repository
        .write(addAttachments, owner, [attachment])
        .finally(() => releaseFiles(storedFiles, [attachment.file])),
    remove: useUndoableWrite(deleteAttachment),
  };
}

export function useAttachmentContent(attachment: Attachment): UseQueryResult<Content> {
  const { storedFiles } = useOpenApp().storage;
  const { locale } = useRegion();
  const queryFn = async (): Promise<Content> =>
    (await loadAttachments()).openAttachment(storedFiles, attachment, locale);
  return useQuery({ queryKey: ['attachment', attachment.file, locale], queryFn, gcTime: 0 });
}

const MIME_TYPES: Record<string, string> = {
  jpg: 'image/jpeg',
  png: 'image/png',
  pdf: 'application/pdf',
  pkpass: 'application/vnd.apple.pkpass',
};

export function useAttachmentExport(): (attachment: Attachment) => Export {
  const { storedFiles } = useOpenApp().storage;
  return ({ name, file }) => {
    const extension = file.slice(file.lastIndexOf('.') + 1);
    const described = { name: `${name}.${extension}`, mimeType: MIME_TYPES[extension] ?? '' };
    return (deliver) =>
      saveFile(
        { ...described, write: async (append) => append(await storedFiles.read(file)) },
        deliver,
      );
  };
}

/** In bytes: attachments and covers, with those that only earlier data names. */
export function useRoomUsed(): number | undefined {
  const { storedFiles } = useOpenApp().storage;
  // It follows the files that records name, which a restore changes while Settings is open.
  const { dataUpdatedAt, isSuccess } = useRead(listFilesInUse);
  const queryFn = (): Promise<number> => storedFiles.sizeUsed();
  return useQuery({
    queryKey: ['room used', dataUpdatedAt],
    queryFn,
    enabled: isSuccess,
    gcTime: 0,
  }).data;
}

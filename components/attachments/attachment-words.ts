import { t } from '@lingui/core/macro';

import { explainFailure } from '@/components/ui/feedback/failure-words';
import { toAppError } from '@/libs/app-error';
import { MAX_ALL_FILES_MB, MAX_STORED_FILE_MB, MB } from '@/libs/backup/limits';
import type { Attachment } from '@/libs/records/attachment';

export function typeLabel(type: Attachment['type']): string {
  return { image: t`Picture`, pdf: t`PDF`, pass: t`Wallet pass` }[type];
}

export function sizeLabel(bytes: number, locale: string): string {
  const figure = (amount: number): string =>
    (Math.ceil(amount * 10) / 10).toLocaleString(locale, { maximumFractionDigits: 1 });
  const [megabytes, gigabytes] = [figure(bytes / MB), figure(bytes / MB / 1000)];
  return bytes < 1000 * MB ? t`${megabytes} MB` : t`${gigabytes} GB`;
}

export function limitLabels(locale: string): { oneFile: string; allFiles: string } {
  return {
    oneFile: sizeLabel(MAX_STORED_FILE_MB * MB, locale),
    allFiles: sizeLabel(MAX_ALL_FILES_MB * MB, locale),
  };
}

export function explainAttachFailure(error: unknown, locale: string): string {
  const { field } = toAppError(error);
  const { oneFile, allFiles } = limitLabels(locale);
  if (field === 'damaged') return t`That file is damaged. Download it again.`;
  if (field === 'file-size') return t`That file is too large. One file can be up to ${oneFile}.`;
  if (field === 'total-size') {
    return t`All attachments together can be up to ${allFiles}. Delete some to make room.`;
  }
  return explainFailure(error);
}

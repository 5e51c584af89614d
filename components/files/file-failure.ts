import { explainFailure } from '@/components/ui/feedback/failure-words';
import { showToast } from '@/components/ui/feedback/toast';
import { FileRefusal } from '@/libs/imports/file-refusal';

export const explainFileFailure = (error: unknown): string =>
  error instanceof FileRefusal ? error.message : explainFailure(error);

export const toastFileFailure =
  (title: string) =>
  (error: unknown): void =>
    showToast('error', title, explainFileFailure(error));

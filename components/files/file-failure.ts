import { explainFailure } from '@/components/ui/feedback/failure-words';
import { showToast } from '@/components/ui/feedback/toast';
import { toAppError } from '@/libs/app-error';

export const explainFileFailure = (error: unknown): string =>
  toAppError(error).file?.text ?? explainFailure(error);

export const toastFileFailure =
  (title: string) =>
  (error: unknown): void =>
    showToast('error', title, explainFileFailure(error));

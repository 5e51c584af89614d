import { t } from '@lingui/core/macro';
import { useState } from 'react';

import { toastFileFailure } from '@/components/files/file-failure';
import { useLongWork } from '@/hooks/use-long-work';
import { finishWithProgress, type Steps } from '@/libs/steps';

/** A file as it was read with some choices, and the means to read it with others. */
export type OpenFile<Choices, Reading> = {
  name: string;
  choices: Choices;
  reading: Reading;
  read(choices: Choices): Steps<Reading>;
};

export const readingLabel = (): string => t`Reading the file`;

/** Returns the file and a call that changes its choices. Cancelling leaves the old ones standing. */
export function useReading<Choices, Reading>(
  opened: OpenFile<Choices, Reading>,
): [OpenFile<Choices, Reading>, (changes: Partial<Choices>) => void] {
  const [file, setFile] = useState(opened);
  const longWork = useLongWork();
  function choose(changes: Partial<Choices>): void {
    const choices = { ...file.choices, ...changes };
    longWork(readingLabel(), (onProgress) =>
      finishWithProgress(file.read(choices), onProgress),
    ).then(
      (reading) => reading && setFile({ ...file, choices, reading }),
      toastFileFailure(t`Could not read the file`),
    );
  }
  return [file, choose];
}

import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { showToast } from '@/components/ui/feedback/toast';
import { MenuSheet } from '@/components/ui/pickers/menu-sheet';
import { useBusy } from '@/hooks/use-busy';
import { sendFile, type Export } from '@/hooks/use-exports';

import { toastFileFailure } from './file-failure';

/** A writer that returns nothing shows its own result. */
type Write = (...args: Parameters<Export>) => ReturnType<Export> | void;

type GiveFile = {
  /** Asks whether to save the file or send it, where both can be done. */
  give(title: string, write: Write): void;
  /** The question, which the caller mounts. */
  menu: ReactElement | null;
};

export function useGiveFile(): GiveFile {
  const [asking, setAsking] = useState<{ title: string; write: Write } | null>(null);
  const { run } = useBusy();

  const save = (write: Write): void =>
    void run(async () => (await write()) === 'saved' && showToast('success', t`File saved`)).catch(
      toastFileFailure(t`Could not save the file`),
    );
  const send = (write: Write): void =>
    void run(async () => write(sendFile ?? undefined)).catch(
      toastFileFailure(t`Could not send the file`),
    );

  return {
    give: (title, write) => (sendFile ? setAsking({ title, write }) : save(write)),
    menu: asking && (
      <MenuSheet
        title={asking.title}
        onClosed={() => setAsking(null)}
        items={[
          { label: t`Save to a folder`, icon: 'download', onPress: () => save(asking.write) },
          { label: t`Send to another app`, icon: 'share', onPress: () => send(asking.write) },
        ]}
      />
    ),
  };
}

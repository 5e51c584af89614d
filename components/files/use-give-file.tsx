import { useRef, useState, type ReactElement } from 'react';

import { showToast } from '@/components/ui/feedback/toast';
import { MenuSheet } from '@/components/ui/pickers/menu-sheet';
import { sendFile, type Export } from '@/hooks/use-exports';

import { toastFileFailure } from './file-failure';

/** One that gives no outcome has said for itself how it went. */
type Write = (...args: Parameters<Export>) => ReturnType<Export> | void;

type GiveFile = {
  /** Asks whether to save the file or send it, where both can be done. */
  give(title: string, write: Write): void;
  /** The question, which the caller mounts. */
  menu: ReactElement | null;
};

export function useGiveFile(): GiveFile {
  const [asking, setAsking] = useState<{ title: string; write: Write } | null>(null);
  const busy = useRef(false);

  function run(work: () => Promise<unknown>, failure: string): void {
    if (busy.current) return;
    busy.current = true;
    void work()
      .catch(toastFileFailure(failure))
      .finally(() => (busy.current = false));
  }

  const save = (write: Write): void =>
    run(
      async () => (await write()) === 'saved' && showToast('success', 'File saved'),
      'Could not save the file',
    );
  const send = (write: Write): void =>
    run(async () => write(sendFile ?? undefined), 'Could not send the file');

  return {
    give: (title, write) => (sendFile ? setAsking({ title, write }) : save(write)),
    menu: asking && (
      <MenuSheet
        title={asking.title}
        onClosed={() => setAsking(null)}
        items={[
          { label: 'Save to a folder', icon: 'download', onPress: () => save(asking.write) },
          { label: 'Send to another app', icon: 'share', onPress: () => send(asking.write) },
        ]}
      />
    ),
  };
}

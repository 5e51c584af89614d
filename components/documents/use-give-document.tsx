import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { toastFileFailure } from '@/components/files/file-failure';
import { showToast } from '@/components/ui/feedback/toast';
import { MenuSheet } from '@/components/ui/pickers/menu-sheet';
import { useBusy } from '@/hooks/use-busy';
import { print, savePdf, type MakeDocument } from '@/hooks/use-documents';
import { sendFile } from '@/hooks/use-exports';

type Printable = Parameters<typeof print>[0];

type GiveDocument = {
  /** Asks whether to save, send or print. A browser goes straight to its print dialog. */
  give(title: string, make: MakeDocument): void;
  busy: boolean;
  /** The question, which the caller mounts. */
  menu: ReactElement | null;
};

async function save(printable: Printable): Promise<void> {
  if ((await savePdf(printable)) === 'saved') showToast('success', t`File saved`);
}

const send = (printable: Printable): Promise<unknown> => savePdf(printable, sendFile ?? undefined);

export function useGiveDocument(): GiveDocument {
  const [asking, setAsking] = useState<{ title: string; make: MakeDocument } | null>(null);
  const { busy, run } = useBusy();

  const start = (make: MakeDocument, deliver: (printable: Printable) => Promise<unknown>): void =>
    void run(async () => {
      const printable = await make();
      if (printable) await deliver(printable);
    }).catch(toastFileFailure(t`Could not make the document`));

  return {
    give: (title, make) => (sendFile ? setAsking({ title, make }) : start(make, print)),
    busy: busy !== null,
    menu: asking && (
      <MenuSheet
        title={asking.title}
        onClosed={() => setAsking(null)}
        items={[
          { label: t`Save as a PDF`, icon: 'download', onPress: () => start(asking.make, save) },
          { label: t`Send to another app`, icon: 'share', onPress: () => start(asking.make, send) },
          { label: t`Print`, icon: 'printer', onPress: () => start(asking.make, print) },
        ]}
      />
    ),
  };
}

import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { toastFileFailure } from '@/components/files/file-failure';
import { showToast } from '@/components/ui/feedback/toast';
import { MenuSheet } from '@/components/ui/pickers/menu-sheet';
import { useBusy } from '@/hooks/use-busy';
import { print, savePdf, type Made, type MakeDocument } from '@/hooks/use-documents';
import { sendFile } from '@/hooks/use-exports';

type GiveDocument = {
  /** Asks whether to save, send or print. A browser goes straight to its print dialog. */
  give(title: string, make: MakeDocument): void;
  busy: boolean;
  /** The question, which the caller mounts. */
  menu: ReactElement | null;
};

async function save(made: Made): Promise<void> {
  if ((await savePdf(made)) === 'saved') showToast('success', t`File saved`);
}

const send = (made: Made): Promise<unknown> => savePdf(made, sendFile ?? undefined);

function warnOfMissing({ missing }: Made): void {
  if (missing === 0) return;
  showToast(
    'error',
    plural(missing, { one: '# receipt is not included', other: '# receipts are not included' }),
    t`The report names each file that is locked, damaged or too large to add.`,
  );
}

export function useGiveDocument(): GiveDocument {
  const [asking, setAsking] = useState<{ title: string; make: MakeDocument } | null>(null);
  const { busy, run } = useBusy();

  const start = (make: MakeDocument, deliver: (made: Made) => Promise<unknown>): void =>
    void run(async () => {
      const made = await make();
      if (!made) return;
      await deliver(made);
      warnOfMissing(made);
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

import type { ReactElement, ReactNode } from 'react';

import { Button } from '@/components/ui/controls/button';
import { SaveFailure } from '@/components/ui/display/notice';
import { Sheet } from '@/components/ui/navigation/sheet';
import type { Editor } from './use-editor';

type Props = {
  title: string;
  editor: Pick<Editor<never>, 'canSave' | 'failure' | 'submit' | 'cancel'>;
  children: ReactNode;
};

export function EditorSheet({ title, editor, children }: Props): ReactElement {
  return (
    <Sheet
      title={title}
      left={<Button label="Cancel" onPress={editor.cancel} />}
      right={<Button label="Save" disabled={!editor.canSave} onPress={editor.submit} />}
      banner={editor.failure && <SaveFailure error={editor.failure} />}
    >
      {children}
    </Sheet>
  );
}

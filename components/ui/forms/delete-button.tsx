import type { ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import type { Editor } from './use-editor';

type Props = {
  what: string;
  consequence: string;
  editor: Pick<Editor<never>, 'finishWith'>;
  remove(): Promise<void>;
};

/** Stands at the foot of an editor. */
export function DeleteButton({ what, consequence, editor, remove }: Props): ReactElement {
  const onPress = (): void =>
    editor.finishWith(
      async () => (await confirmLoss(`Delete this ${what}?`, consequence, 'Delete')) && remove(),
    );
  return <Button look="danger" icon="trash-2" label={`Delete ${what}`} onPress={onPress} />;
}

import type { ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';

import type { Finish, Outcome } from './use-finish';

type Props = {
  form: Pick<Finish, 'finishWith'>;
  label: string;
  /** It should offer Undo, with `showDeletedToast`, as nothing is asked first. */
  remove(): Promise<Outcome>;
};

/** Shown at the foot of an editor, and closes it once the record is gone. */
export function FormDeleteButton({ form, label, remove }: Props): ReactElement {
  return (
    <Button look="danger" icon="trash-2" label={label} onPress={() => form.finishWith(remove)} />
  );
}

import { useState, type ReactElement } from 'react';

import { Text } from '@/components/ui/display/text';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { showDeletedToast } from '@/components/ui/feedback/toast';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useCategoryWrites } from '@/hooks/use-categories';
import type { Category } from '@/libs/records';
import { countOf } from '@/libs/text/text';

import { CategorySheet } from './category-chooser';

type Props = { category: Category; others: Category[]; form: EditorForm };

export function DeleteCategory({ category: { id, name }, others, form }: Props): ReactElement {
  const { countExpenses, remove } = useCategoryWrites();
  const [toMove, setToMove] = useState(0);
  const expenses = countOf(toMove, 'expense');

  async function deleteWithUndo(replacement?: Category): Promise<void> {
    const { undo } = await remove(id, replacement?.id);
    const moved = replacement && `${expenses} moved to “${replacement.name}”.`;
    showDeletedToast(`“${name}” deleted`, undo, moved);
  }

  async function deleteOrAskWhere(): Promise<false | void> {
    const used = await countExpenses(id);
    setToMove(used);
    if (used > 0) return false;
    return (
      (await confirmLoss(`Delete “${name}”?`, 'No expense uses it.', 'Delete')) && deleteWithUndo()
    );
  }

  async function confirmMove(replacement: Category): Promise<false | void> {
    const message = `Its ${expenses} will move to “${replacement.name}”.`;
    const sure = await confirmLoss(`Delete “${name}”?`, message, 'Move and delete');
    return sure && deleteWithUndo(replacement);
  }

  if (others.length === 0) return <Text kind="meta">The last category cannot be deleted.</Text>;
  return (
    <>
      <FormDeleteButton form={form} what="category" remove={deleteOrAskWhere} />
      {toMove > 0 && (
        <CategorySheet
          title="Move expenses to"
          explanation={`“${name}” has ${expenses} across all trips. Choose the category that takes over.`}
          categories={others}
          onClosed={(picked) => {
            setToMove(0);
            const replacement = others.find((other) => other.id === picked);
            if (replacement) form.finishWith(() => confirmMove(replacement));
          }}
        />
      )}
    </>
  );
}

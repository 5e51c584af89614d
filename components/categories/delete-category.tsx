import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { Text } from '@/components/ui/display/text';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { showDeletedToast } from '@/components/ui/feedback/toast';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useCategoryWrites, useCountCategoryExpenses } from '@/hooks/use-categories';
import type { Category } from '@/libs/records';

import { CategorySheet } from './category-chooser';

type Props = { category: Category; others: Category[]; form: EditorForm };

export function DeleteCategory({ category: { id, name }, others, form }: Props): ReactElement {
  const { remove } = useCategoryWrites();
  const countExpenses = useCountCategoryExpenses();
  const [toMove, setToMove] = useState(0);

  async function deleteWithUndo(replacement?: Category): Promise<void> {
    const { undo } = await remove(id, replacement?.id);
    const target = replacement?.name;
    const moved =
      target &&
      plural(toMove, {
        one: `# expense moved to “${target}”.`,
        other: `# expenses moved to “${target}”.`,
      });
    showDeletedToast(t`“${name}” deleted`, undo, moved);
  }

  async function deleteOrAskWhere(): Promise<false | void> {
    const used = await countExpenses(id);
    setToMove(used);
    if (used > 0) return false;
    return (
      (await confirmLoss(t`Delete “${name}”?`, t`No expense uses it.`, t`Delete`)) &&
      deleteWithUndo()
    );
  }

  async function confirmMove(replacement: Category): Promise<false | void> {
    const target = replacement.name;
    const message = plural(toMove, {
      one: `Its # expense will move to “${target}”.`,
      other: `Its # expenses will move to “${target}”.`,
    });
    const sure = await confirmLoss(t`Delete “${name}”?`, message, t`Move and delete`);
    return sure && deleteWithUndo(replacement);
  }

  if (others.length === 0)
    return <Text kind="meta">{t`The last category cannot be deleted.`}</Text>;
  return (
    <>
      <FormDeleteButton form={form} label={t`Delete category`} remove={deleteOrAskWhere} />
      {toMove > 0 && (
        <CategorySheet
          title={t`Move expenses to`}
          explanation={plural(toMove, {
            one: `“${name}” has # expense across all trips. Choose the category that takes over.`,
            other: `“${name}” has # expenses across all trips. Choose the category that takes over.`,
          })}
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

import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/controls/button';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { Text } from '@/components/ui/display/text';
import { useCategoryWrites } from '@/hooks/use-categories';
import type { Category } from '@/libs/records';
import { countOf } from '@/libs/text/text';

type Props = { category: Category; others: Category[]; form: EditorForm };

export function DeleteCategory({ category: { id, name }, others, form }: Props): ReactElement {
  const { countExpenses, remove } = useCategoryWrites();
  const [toRehome, setToRehome] = useState(0);
  if (others.length === 0) return <Text kind="meta">The last category cannot be deleted.</Text>;

  async function deleteOrAskWhere(): Promise<false | void> {
    const used = await countExpenses(id);
    setToRehome(used);
    return (
      used === 0 &&
      (await confirmLoss(`Delete “${name}”?`, 'No expense uses it.', 'Delete')) &&
      remove({ id })
    );
  }

  return (
    <>
      <Button
        look="danger"
        icon="trash-2"
        label="Delete category"
        onPress={() => form.finishWith(deleteOrAskWhere)}
      />
      {toRehome > 0 && (
        <OptionPicker
          title="Move expenses to"
          above={
            <Text tone="secondary">{`“${name}” has ${countOf(toRehome, 'expense')} across all trips. Choose a category to take over, and “${name}” is deleted.`}</Text>
          }
          options={others.map((other) => ({ value: other.id, label: other.name }))}
          onClosed={(replacementId) => {
            setToRehome(0);
            if (replacementId) form.finishWith(() => remove({ id, replacementId }));
          }}
        />
      )}
    </>
  );
}

import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { FormTextField } from '@/components/ui/forms/form-fields';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFormValue } from '@/components/ui/forms/use-field';
import { categoryColour, layout } from '@/components/ui/theme';
import { useEarlierDescriptions } from '@/hooks/use-expense-editing';
import { suggest } from '@/libs/expenses/suggestions';
import type { ExpenseForm } from '@/libs/forms/expense';
import type { Category } from '@/libs/records';
import { shorten } from '@/libs/text/shorten';

const LONGEST_CHIP = 28;

type Props = { form: EditorForm<ExpenseForm>; tripId: string; categories: Category[] };

function Suggestions({ form, tripId, categories }: Props): ReactElement | null {
  const earlier = useEarlierDescriptions(tripId);
  const typed = useFormValue(form, ({ description, categoryId }) => ({ description, categoryId }));
  const suggested = suggest(earlier ?? [], typed.description).filter(
    ({ description, categoryId }) =>
      description !== typed.description || categoryId !== typed.categoryId,
  );
  if (suggested.length === 0) return null;
  return (
    <View role="group" aria-label="Earlier descriptions" style={layout.wrap}>
      {suggested.map((suggestion) => {
        const category = categories.find(({ id }) => id === suggestion.categoryId);
        return (
          <Chip
            key={suggestion.description}
            label={shorten(suggestion.description, LONGEST_CHIP)}
            aria-label={`${suggestion.description}, in ${category?.name}`}
            icon={category?.icon}
            iconColour={category && categoryColour(category)}
            onPress={() => form.set(suggestion)}
          />
        );
      })}
    </View>
  );
}

/** Earlier descriptions are read only once the field has been entered. */
export function DescriptionField(props: Props): ReactElement {
  const { form } = props;
  const [entered, setEntered] = useState(false);
  return (
    <View style={layout.stack}>
      <FormTextField
        form={form}
        name="description"
        label="Description"
        placeholder="Optional"
        onFocus={() => setEntered(true)}
        onSubmitEditing={form.submit}
      />
      {entered && <Suggestions {...props} />}
    </View>
  );
}

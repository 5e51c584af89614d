import { t } from '@lingui/core/macro';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { CategoryChooser } from '@/components/categories/category-chooser';
import { Chip } from '@/components/ui/controls/chip';
import { FormTextField } from '@/components/ui/forms/form-fields';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue } from '@/components/ui/forms/use-field';
import { categoryColour, layout } from '@/components/ui/theme';
import { useEarlierDescriptions, type LinkablePlan } from '@/hooks/use-expense-editing';
import { startingCategory } from '@/libs/expenses/starting-category';
import { suggest, type EarlierDescription } from '@/libs/expenses/suggestions';
import type { ExpenseForm } from '@/libs/forms/expense';
import type { Category } from '@/libs/records';
import { shorten } from '@/libs/text/shorten';

const LONGEST_CHIP = 28;

type SuggestionsProps = {
  suggestions: EarlierDescription[];
  categories: Category[];
  onPick(suggestion: EarlierDescription): void;
};

function Suggestions({ suggestions, categories, onPick }: SuggestionsProps): ReactElement | null {
  if (suggestions.length === 0) return null;
  return (
    <View role="group" aria-label={t`Earlier descriptions`} style={layout.wrap}>
      {suggestions.map((suggestion) => {
        const { description } = suggestion;
        const category = categories.find(({ id }) => id === suggestion.categoryId);
        const categoryName = category?.name ?? '';
        return (
          <Chip
            key={description}
            label={shorten(description, LONGEST_CHIP)}
            aria-label={t`${description}, in ${categoryName}`}
            icon={category?.icon}
            iconColour={category && categoryColour(category)}
            onPress={() => onPick(suggestion)}
          />
        );
      })}
    </View>
  );
}

type Props = {
  form: EditorForm<ExpenseForm>;
  tripId: string;
  categories: Category[];
  plan: LinkablePlan | null;
  isNew: boolean;
};

/** A new expense's category follows its description and its plan, until one is tapped. */
export function CategoryAndDescription({
  form,
  tripId,
  categories,
  plan,
  isNew,
}: Props): ReactElement {
  const [chosen, setChosen] = useState(!isNew);
  const [focused, setFocused] = useState(false);
  const description = useFieldValue(form, 'description');
  const categoryId = useFieldValue(form, 'categoryId');
  const earlier = useEarlierDescriptions(tripId, focused || (!chosen && plan !== null));

  const guess = chosen ? null : startingCategory({ description, earlier, plan }, categories);
  const follow = useEffectEvent((id: string) => id !== categoryId && form.set({ categoryId: id }));
  useEffect(() => {
    if (guess !== null) follow(guess);
  }, [guess]);

  function choose(values: Partial<EarlierDescription>): void {
    setChosen(true);
    form.set(values);
  }

  const suggestions = suggest(earlier, description).filter(
    (each) => each.description !== description || each.categoryId !== categoryId,
  );
  return (
    <>
      <CategoryChooser
        categories={categories}
        value={categoryId}
        onChange={(id) => choose({ categoryId: id })}
      />
      <View style={layout.stack}>
        <FormTextField
          form={form}
          name="description"
          label={t`Description`}
          placeholder={t`Optional`}
          onFocus={() => setFocused(true)}
          onSubmitEditing={form.submit}
        />
        {focused && (
          <Suggestions suggestions={suggestions} categories={categories} onPick={choose} />
        )}
      </View>
    </>
  );
}

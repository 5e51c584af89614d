import type { ReactElement } from 'react';

import { Gone, LoadedOnce } from '@/components/ui/display/loaded';
import { FormChoiceField, FormTextField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm } from '@/components/ui/forms/use-editor-form';
import { useParams } from '@/components/ui/navigation/navigation';
import { useCategories, useCategoryWrites } from '@/hooks/use-categories';
import { CATEGORY_ICONS } from '@/libs/records/category';
import { categoryForm } from '@/libs/forms/category';
import type { Category } from '@/libs/records';

import { DeleteCategory } from './delete-category';

const ICONS = CATEGORY_ICONS.map((icon) => ({ value: icon, icon, spoken: icon.replace('-', ' ') }));

function CategoryForm({ id, categories }: { id?: string; categories: Category[] }): ReactElement {
  const category = categories.find((each) => each.id === id);
  const others = categories.filter((each) => each !== category);
  const { save } = useCategoryWrites();
  const form = useEditorForm({
    initial: { name: category?.name ?? '', icon: category?.icon ?? 'tag' },
    rules: categoryForm(others, category?.name),
    parent: '/categories',
    save: (fields) => save({ id, fields }),
  });
  if (id && !category) return <Gone what="category" />;
  return (
    <FormSheet title={category ? 'Edit category' : 'New category'} form={form}>
      <FormTextField
        form={form}
        name="name"
        label="Name"
        autoFocus={!category}
        onSubmitEditing={form.submit}
      />
      <FormChoiceField form={form} name="icon" label="Icon" choices={ICONS} />
      {category && <DeleteCategory category={category} others={others} form={form} />}
    </FormSheet>
  );
}

export function CategoryEditor(): ReactElement {
  const { id } = useParams();
  return (
    <LoadedOnce from={[useCategories()]}>
      {(categories) => <CategoryForm id={id} categories={categories} />}
    </LoadedOnce>
  );
}

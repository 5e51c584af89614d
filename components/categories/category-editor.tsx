import { t } from '@lingui/core/macro';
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

import { categoryLabel, withShownName } from './category-names';
import { DeleteCategory } from './delete-category';

const iconNames = (): Record<Category['icon'], string> => ({
  home: t`house`,
  navigation: t`arrow`,
  coffee: t`coffee`,
  camera: t`camera`,
  'shopping-bag': t`shopping bag`,
  tag: t`tag`,
  gift: t`gift`,
  heart: t`heart`,
  music: t`music`,
  film: t`film`,
  map: t`map`,
  anchor: t`anchor`,
  sun: t`sun`,
  umbrella: t`umbrella`,
  truck: t`truck`,
  wifi: t`wifi`,
  shield: t`shield`,
  'credit-card': t`credit card`,
});

function CategoryForm({ id, categories }: { id?: string; categories: Category[] }): ReactElement {
  const category = categories.find((each) => each.id === id);
  const others = categories.filter((each) => each !== category);
  const shownOthers = others.map(withShownName);
  const shownName = category ? categoryLabel(category) : '';
  const { save } = useCategoryWrites();
  const form = useEditorForm({
    initial: { name: shownName, icon: category?.icon ?? 'tag' },
    rules: categoryForm([...others, ...shownOthers], category && shownName),
    parent: '/categories',
    // A default category keeps its stored name until it is given another than the one shown.
    save: ({ name, icon }) =>
      save({ id, fields: { icon, name: category && name === shownName ? category.name : name } }),
  });
  const spoken = iconNames();
  const icons = CATEGORY_ICONS.map((icon) => ({ value: icon, icon, spoken: spoken[icon] }));
  if (id && !category) return <Gone title={t`This category is not here`} />;
  return (
    <FormSheet title={category ? t`Edit category` : t`New category`} form={form}>
      <FormTextField
        form={form}
        name="name"
        label={t`Name`}
        autoFocus={!category}
        onSubmitEditing={form.submit}
      />
      <FormChoiceField form={form} name="icon" label={t`Icon`} choices={icons} />
      {category && (
        <DeleteCategory category={withShownName(category)} others={shownOthers} form={form} />
      )}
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

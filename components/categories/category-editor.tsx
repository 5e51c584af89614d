import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { EditorSheet } from '@/components/ui/forms/editor-sheet';
import { Field, TextField } from '@/components/ui/forms/field';
import { Gone, Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { layout } from '@/components/ui/theme';
import { useEditor } from '@/components/ui/forms/use-editor';
import { useCategories, useCategoryWrites } from '@/hooks/use-categories';
import { CATEGORY_ICONS } from '@/libs/records/category-icons';
import { categoryForm } from '@/libs/form-rules';
import type { Category } from '@/libs/records';

import { DeleteCategory } from './delete-category';

function CategorySheet({ id, ...props }: { id?: string; categories: Category[] }): ReactElement {
  // As they were on opening, so that saving does not change the sheet while it closes.
  const [categories] = useState(props.categories);
  const category = categories.find((each) => each.id === id);
  const others = categories.filter((each) => each !== category);
  const { save } = useCategoryWrites();
  const editor = useEditor({
    initial: { name: category?.name ?? '', icon: category?.icon ?? 'tag' },
    rules: categoryForm(others),
    parent: '/categories',
    save: (fields) => save({ id, fields }),
  });
  if (id && !category) return <Gone what="category" />;
  return (
    <EditorSheet title={category ? 'Edit category' : 'New category'} editor={editor}>
      <TextField
        label="Name"
        autoFocus={!category}
        onSubmitEditing={editor.submit}
        {...editor.text('name')}
      />
      <Field label="Icon">
        <View role="radiogroup" aria-label="Icon" style={layout.wrap}>
          {CATEGORY_ICONS.map((icon) => (
            <Chip
              key={icon}
              role="radio"
              aria-label={icon.replace('-', ' ')}
              icon={icon}
              selected={icon === editor.values.icon}
              onPress={() => editor.set({ icon })}
            />
          ))}
        </View>
      </Field>
      {category && <DeleteCategory category={category} others={others} editor={editor} />}
    </EditorSheet>
  );
}

export function CategoryEditor(): ReactElement {
  const { id } = useParams();
  return (
    <Loaded from={[useCategories()]}>
      {(categories) => <CategorySheet id={id} categories={categories} />}
    </Loaded>
  );
}

import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import type { IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { Field, Input } from '@/components/ui/forms/field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { categoryColour, layout } from '@/components/ui/theme';
import { withoutAccents } from '@/libs/text/text';

import { CategoryBadge } from './category-badge';

type Category = { id: string; name: string; icon: IconName; colour: number };

/** More than this many are searched for, not scanned by eye. */
const AT_A_GLANCE = 12;

type SheetProps = PickerProps<string> & {
  title: string;
  categories: Category[];
  selected?: string;
  explanation?: string;
};

/** Lists any number of categories, and returns the id of the one picked. */
export function CategorySheet({ categories, explanation, ...picker }: SheetProps): ReactElement {
  const [query, setQuery] = useState('');
  const wanted = withoutAccents(query);
  const searchable = categories.length > AT_A_GLANCE;
  const found = wanted
    ? categories.filter(({ name }) => withoutAccents(name).includes(wanted))
    : categories;
  return (
    <OptionPicker
      {...picker}
      options={found.map((category) => ({
        value: category.id,
        label: category.name,
        leading: <CategoryBadge category={category} />,
      }))}
      whenEmpty={t`No category has that name.`}
      above={
        (searchable || explanation) && (
          <View style={layout.stack}>
            {explanation && <Text tone="secondary">{explanation}</Text>}
            {searchable && (
              <Input
                label={t`Search categories`}
                placeholder={t`Search`}
                value={query}
                onChangeText={setQuery}
              />
            )}
          </View>
        )
      }
    />
  );
}

type Props = { categories: Category[]; value: string; onChange(id: string): void };

/** The first categories and the chosen one are chips, and the rest wait behind More. */
export function CategoryChooser({ categories, value, onChange }: Props): ReactElement {
  const [open, setOpen] = useState(false);
  const chips = categories.filter(({ id }, index) => index < AT_A_GLANCE || id === value);
  return (
    <Field label={t`Category`} hint={value ? undefined : t`Pick a category.`}>
      <View role="radiogroup" aria-label={t`Category`} style={layout.wrap}>
        {chips.map((category) => (
          <Chip
            key={category.id}
            role="radio"
            label={category.name}
            icon={category.icon}
            iconColour={categoryColour(category)}
            selected={category.id === value}
            onPress={() => onChange(category.id)}
          />
        ))}
        {chips.length < categories.length && (
          <Chip
            label={t`More`}
            aria-label={t`More categories`}
            trailingIcon="chevron-down"
            onPress={() => setOpen(true)}
          />
        )}
      </View>
      {open && (
        <CategorySheet
          title={t`Category`}
          categories={categories}
          selected={value}
          onClosed={(picked) => {
            setOpen(false);
            if (picked) onChange(picked);
          }}
        />
      )}
    </Field>
  );
}

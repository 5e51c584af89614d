import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { CategoryBadge } from '@/components/categories/category-badge';
import { Chip } from '@/components/ui/controls/chip';
import { OptionPicker, type Option } from '@/components/ui/pickers/option-picker';
import { layout } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import type { Category, ExpenseFilter } from '@/libs/records';

type PillProps = {
  title: string;
  /** The option that clears the filter. */
  everything: string;
  value?: string;
  /** The value, in words. */
  shown?: string;
  listOptions(): Option<string>[];
  onChange(value?: string): void;
};

function FilterPill({
  title,
  everything,
  value,
  shown,
  listOptions,
  onChange,
}: PillProps): ReactElement {
  const [open, setOpen] = useState(false);
  return (
    <>
      <Chip
        onPage
        label={shown ?? title}
        aria-label={`${title}: ${shown ?? everything}`}
        selected={value !== undefined}
        trailingIcon="chevron-down"
        onPress={() => setOpen(true)}
      />
      {open && (
        <OptionPicker
          title={title}
          selected={value ?? ''}
          options={[{ value: '', label: everything }, ...listOptions()]}
          onClosed={(picked) => {
            setOpen(false);
            if (picked !== undefined) onChange(picked || undefined);
          }}
        />
      )}
    </>
  );
}

type Props = {
  filter: ExpenseFilter;
  categories: Category[];
  currencies: string[];
  hasCash?: boolean;
  /** The days to choose from. Without them, a day comes only from a link. */
  days?: readonly Day[];
  onChange(filter: ExpenseFilter): void;
};

export function FilterPills({
  filter,
  categories,
  currencies,
  hasCash,
  days,
  onChange,
}: Props): ReactElement {
  const { locale } = useRegion();
  const day = filter.day && weekdayLabel(filter.day, locale);
  const methods = [
    { value: 'cash', label: t`Cash` },
    { value: 'card', label: t`Card` },
  ] as const;
  const methodOf = (wanted?: string) => methods.find(({ value }) => value === wanted);
  return (
    <View style={layout.wrap}>
      <FilterPill
        title={t`Category`}
        everything={t`All categories`}
        value={filter.categoryId}
        shown={categories.find(({ id }) => id === filter.categoryId)?.name}
        listOptions={() =>
          categories.map((category) => ({
            value: category.id,
            label: category.name,
            leading: <CategoryBadge category={category} />,
          }))
        }
        onChange={(categoryId) => onChange({ ...filter, categoryId })}
      />
      <FilterPill
        title={t`Currency`}
        everything={t`All currencies`}
        value={filter.currency}
        shown={filter.currency}
        listOptions={() => currencies.map((code) => ({ value: code, label: code }))}
        onChange={(currency) => onChange({ ...filter, currency })}
      />
      {hasCash && (
        <FilterPill
          title={t`Paid with`}
          everything={t`Cash and card`}
          value={filter.method}
          shown={methodOf(filter.method)?.label}
          listOptions={() => [...methods]}
          onChange={(picked) => onChange({ ...filter, method: methodOf(picked)?.value })}
        />
      )}
      {days && (
        <FilterPill
          title={t`Day`}
          everything={t`All days`}
          value={filter.day}
          shown={day}
          listOptions={() => days.map((value) => ({ value, label: weekdayLabel(value, locale) }))}
          onChange={(picked) => onChange({ ...filter, day: picked })}
        />
      )}
      {day && !days && (
        <Chip
          selected
          label={day}
          aria-label={t`Remove the filter for ${day}`}
          trailingIcon="x"
          onPress={() => onChange({ ...filter, day: undefined })}
        />
      )}
    </View>
  );
}

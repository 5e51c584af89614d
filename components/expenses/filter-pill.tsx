import { useState, type ReactElement } from 'react';

import { Chip } from '@/components/ui/controls/chip';
import { OptionPicker, type Option } from '@/components/ui/pickers/option-picker';

type Props = {
  title: string;
  /** The option that lifts the filter. */
  everything: string;
  options: Option<string>[];
  value?: string;
  onChange(value?: string): void;
};

export function FilterPill({ title, everything, options, value, onChange }: Props): ReactElement {
  const [open, setOpen] = useState(false);
  const chosen = options.find((option) => option.value === value)?.label;
  return (
    <>
      <Chip
        onPage
        label={chosen ?? title}
        aria-label={`${title}: ${chosen ?? everything}`}
        selected={chosen !== undefined}
        trailingIcon="chevron-down"
        onPress={() => setOpen(true)}
      />
      {open && (
        <OptionPicker
          title={title}
          selected={value ?? ''}
          options={[{ value: '', label: everything }, ...options]}
          onClosed={(picked) => {
            setOpen(false);
            if (picked !== undefined) onChange(picked || undefined);
          }}
        />
      )}
    </>
  );
}

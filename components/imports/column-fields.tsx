import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { SelectField } from '@/components/ui/forms/field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { ROLES, withRole, type Column, type Role } from '@/libs/imports/expenses/roles';

const ROLE_WORDS: Record<Role | 'none', [label: string, detail?: string]> = {
  date: ['Date'],
  amount: ['Amount'],
  localAmount: ['Amount abroad', 'Taken instead of the amount, where it is filled'],
  currency: ['Currency'],
  localCurrency: ['Currency abroad'],
  description: ['Description'],
  category: ['Category'],
  income: ['Money in', 'Its rows are left out'],
  kind: ['Kind of row', 'Tells spending from income and transfers'],
  refund: ['Refund'],
  lastDay: ['Last day'],
  plan: ['Plan'],
  planDay: ['Day of the plan'],
  none: ['Not used'],
};

const OPTIONS = (['none', ...ROLES] as const).map((value) => {
  const [label, detail] = ROLE_WORDS[value];
  return { value, label, detail };
});

const nameOf = ({ heading }: Column, index: number): string => heading || `Column ${index + 1}`;

type Props = { columns: Column[]; startsOpen: boolean; onChange(columns: Column[]): void };

/** Says which column is which, and opens to a field for each. */
export function ColumnFields({ columns, startsOpen, onChange }: Props): ReactElement {
  const styles = useStyles();
  const [open, setOpen] = useState(startsOpen);
  const used = ROLES.flatMap((role) => {
    const names = columns.flatMap((column, index) =>
      column.role === role ? nameOf(column, index) : [],
    );
    return names.length > 0 ? { role, names: names.join(', ') } : [];
  });
  return (
    <>
      <Touchable aria-expanded={open} onPress={() => setOpen(!open)} style={styles.summary}>
        <View style={layout.spread}>
          <Text kind="row">Columns</Text>
          <Icon name={open ? 'chevron-up' : 'chevron-down'} size={18} />
        </View>
        {!open &&
          used.map(({ role, names }) => (
            <View key={role} style={layout.spread}>
              <Text kind="meta" tone="text">
                {ROLE_WORDS[role][0]}
              </Text>
              <Text kind="tag" style={layout.shrink}>
                {names}
              </Text>
            </View>
          ))}
      </Touchable>
      {open &&
        columns.map(
          (column, index) =>
            column.example !== '' && (
              <SelectField<Role | 'none'>
                key={index}
                label={nameOf(column, index)}
                hint={`Such as “${column.example}”`}
                shown={ROLE_WORDS[column.role ?? 'none'][0]}
                empty={!column.role}
                onPick={(role) => onChange(withRole(columns, index, role === 'none' ? null : role))}
                picker={(picker) => (
                  <OptionPicker
                    {...picker}
                    title={nameOf(column, index)}
                    options={OPTIONS}
                    selected={column.role ?? 'none'}
                  />
                )}
              />
            ),
        )}
    </>
  );
}

const useStyles = themed((palette) => ({
  summary: {
    gap: SPACE.tight,
    justifyContent: 'center',
    padding: SPACE.inset,
    borderRadius: RADIUS.input,
    backgroundColor: palette.fill,
  },
}));

import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { Select } from '@/components/ui/forms/field';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { useLedger } from '@/hooks/use-budget';
import { useToday } from '@/hooks/use-clock';
import { tripCurrencies } from '@/libs/money/budget';
import type { TripMoney } from '@/libs/money/local-budget';
import { routeCurrencies } from '@/libs/trips/route';

import { CurrencyPicker } from './currency-picker';

type PickerOfTrip = PickerProps<string> & { trip: TripMoney; selected: string };

function TripCurrencyPicker({ trip, ...picker }: PickerOfTrip): ReactElement {
  const ledger = useLedger(trip.id).data;
  const used = ledger && tripCurrencies(trip.homeCurrency, ledger);
  return <CurrencyPicker {...picker} preferred={routeCurrencies(trip, useToday(), used)} />;
}

type Props = { trip: TripMoney; value: string; label?: string; onChange(code: string): void };

/** The currency beside an amount. Its picker starts with the trip's currencies. */
export function CurrencySelect({ trip, value, label, onChange }: Props): ReactElement {
  return (
    <Select
      label={label ?? t`Currency`}
      shown={value}
      onPick={onChange}
      picker={(props) => <TripCurrencyPicker {...props} trip={trip} selected={value} />}
    />
  );
}

import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef, type ReactElement } from 'react';

import { useBrowserBack } from '@/components/ui/navigation/use-browser-back';
import type { TripDates } from '@/libs/days/days';

import { CalendarPreview } from './calendar-preview';
import { ExpensePreview } from './expense-preview';
import type { OpenedFile } from './use-open-file';

type Props = {
  trip: TripDates & { id: string };
  currencies: string[];
  opened: OpenedFile;
  onBack(): void;
};

/** Stands in for its screen's content, so until something is added every way back leads to that. */
export function FilePreview({ opened, currencies, ...shared }: Props): ReactElement {
  const navigation = useNavigation();
  const added = useRef(false);
  useBrowserBack('screen', shared.onBack);
  usePreventRemove(true, ({ data }) =>
    added.current ? navigation.dispatch(data.action) : shared.onBack(),
  );
  const onAdded = (): void => void (added.current = true);
  return 'calendar' in opened ? (
    <CalendarPreview {...shared} file={opened.calendar} onAdded={onAdded} />
  ) : (
    <ExpensePreview {...shared} file={opened.expenses} currencies={currencies} onAdded={onAdded} />
  );
}

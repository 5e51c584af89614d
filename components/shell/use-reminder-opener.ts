import { router, useSegments } from 'expo-router';
import { useEffect, useRef, useState } from 'react';

import { links } from '@/components/ui/navigation/links';
import type { ReminderTarget } from '@/libs/reminders/schedule';

/** Opens a tapped reminder's trip. It waits for an open editor to close, so no input is lost. */
export function useReminderOpener(): (target: ReminderTarget) => void {
  const [target, setTarget] = useState<ReminderTarget | null>(null);
  const opened = useRef<ReminderTarget | null>(null);
  const sheetOnTop = (useSegments() as string[])[0] === '(sheet)';
  useEffect(() => {
    if (!target || target === opened.current || sheetOnTop) return;
    opened.current = target;
    // Pushed onto another trip, it would only switch that trip's tab.
    if (router.canDismiss()) router.dismissAll();
    router.push(links.trip(target.tripId, target.day ?? undefined));
    if (target.itemId) router.push(links.item(target.tripId, target.itemId));
  }, [target, sheetOnTop]);
  return setTarget;
}

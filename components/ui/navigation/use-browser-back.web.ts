import { useIsFocused, usePathname } from 'expo-router';
import { useEffect } from 'react';

let overlaysOpen = 0;

/**
 * Runs `instead` of the browser's Back, which the router obeys without asking the screen. An overlay
 * has the first say. A screen holds what was typed, so the browser also asks before a reload.
 */
export function useBrowserBack(holder: 'screen' | 'overlay', instead: (() => void) | null): void {
  const focused = useIsFocused();
  const here = usePathname();
  useEffect(() => {
    if (!instead) return;
    const listening = new AbortController();
    const { signal } = listening;
    function intercept(event: NavigateEvent): void {
      // Closing a screen above this one is a step back too, but it ends here.
      const leaves = new URL(event.destination.url).pathname !== here;
      if (event.navigationType !== 'traverse' || !event.cancelable || !leaves) return;
      event.preventDefault();
      if (holder === 'overlay' || overlaysOpen === 0) instead?.();
    }
    if (focused) window.navigation?.addEventListener('navigate', intercept, { signal });
    if (holder === 'overlay') overlaysOpen += 1;
    else addEventListener('beforeunload', (event) => event.preventDefault(), { signal });
    return () => {
      listening.abort();
      if (holder === 'overlay') overlaysOpen -= 1;
    };
  }, [holder, instead, focused, here]);
}

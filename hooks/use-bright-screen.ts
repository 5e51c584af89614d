import { useEffect } from 'react';
import { AppState } from 'react-native';

import { brightenScreen } from '@/services/bright-screen';

/** The screen is bright and awake while the caller is mounted and the app is in front. */
export function useBrightScreen(): void {
  useEffect(() => {
    let restore: (() => void) | null = brightenScreen();
    const listener = AppState.addEventListener('change', (state) => {
      restore?.();
      restore = state === 'active' ? brightenScreen() : null;
    });
    return () => {
      listener.remove();
      restore?.();
    };
  }, []);
}

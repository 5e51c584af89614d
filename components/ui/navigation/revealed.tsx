import { use, useRef, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';

import { SheetScrollContext } from './use-sheet-scroll';

/** Scrolls its sheet to show its content when that first appears. */
export function Revealed({ children }: { children: ReactNode }): ReactElement {
  const sheet = use(SheetScrollContext);
  const view = useRef<View>(null);
  const revealed = useRef(false);
  function onLayout(): void {
    if (view.current && !revealed.current) sheet?.reveal(view.current);
    revealed.current = true;
  }
  return (
    <View ref={view} collapsable={false} onLayout={onLayout}>
      {children}
    </View>
  );
}

import { createContext, use, useRef, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';

/** Scrolls the sheet as far as it takes to show the whole of a view. */
export const RevealContext = createContext<(view: View) => void>(() => undefined);

/** Something that appears in a sheet because of a tap, and must not do so out of sight. */
export function Revealed({ children }: { children: ReactNode }): ReactElement {
  const reveal = use(RevealContext);
  const view = useRef<View>(null);
  const revealed = useRef(false);
  function onLayout(): void {
    if (view.current && !revealed.current) reveal(view.current);
    revealed.current = true;
  }
  return (
    <View ref={view} collapsable={false} onLayout={onLayout}>
      {children}
    </View>
  );
}

import { useEffect, useEffectEvent, type ReactElement, type RefObject } from 'react';
import { View, type LayoutChangeEvent, type ViewProps } from 'react-native';

type Props = ViewProps & { ref: RefObject<View | null> };

/** A list asks only for a row's size, and the web's `onLayout` also walks every parent for its place. */
export function ListCell({ ref, onLayout, ...rest }: Props): ReactElement {
  const report = useEffectEvent(({ offsetWidth: width, offsetHeight: height }: HTMLElement) =>
    onLayout?.({ nativeEvent: { layout: { width, height } } } as LayoutChangeEvent),
  );
  useEffect(() => {
    const cell = ref.current as unknown as HTMLElement;
    const observer = new ResizeObserver(() => report(cell));
    observer.observe(cell);
    return () => observer.disconnect();
  }, [ref]);
  return <View ref={ref} {...rest} />;
}

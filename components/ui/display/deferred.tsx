import { useEffect, useState, type ComponentType, type ReactElement } from 'react';

type Loaded<Props> = { Component: ComponentType<Props> } | { error: unknown };

/**
 * Makes a component whose code a browser fetches when it is first drawn, which keeps a heavy library
 * out of start-up. React's `lazy` would hold it back for 300 ms, so that a fallback does not flicker.
 */
export function deferred<Props extends object>(
  load: () => Promise<ComponentType<Props>>,
): ComponentType<Props> {
  const earlier: { loaded?: Loaded<Props> } = {};
  async function fetchCode(): Promise<Loaded<Props>> {
    earlier.loaded = { Component: await load() };
    return earlier.loaded;
  }
  return function Deferred(props: Props): ReactElement | null {
    // The compiler would hoist what it memoises here out of the reach of `load`.
    'use no memo';
    const [loaded, setLoaded] = useState(earlier.loaded);
    useEffect(() => {
      if (!loaded) fetchCode().then(setLoaded, (error: unknown) => setLoaded({ error }));
    }, [loaded]);
    if (!loaded) return null;
    if ('error' in loaded) throw loaded.error;
    return <loaded.Component {...props} />;
  };
}

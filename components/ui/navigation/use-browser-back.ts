/** A phone's Back goes through the navigator, where it can already be held back. */
export function useBrowserBack(
  _holder: 'screen' | 'overlay',
  _instead: (() => void) | null,
): void {}

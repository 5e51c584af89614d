export type Listeners<Event> = {
  /** Returns the function that removes the listener. */
  add(listener: (event: Event) => unknown): () => void;
  /** Calls every listener and waits for them. A listener that fails does not fail the caller. */
  emit(event: Event): Promise<void>;
};

export function createListeners<Event = void>(): Listeners<Event> {
  const listeners = new Set<(event: Event) => unknown>();
  return {
    add(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    async emit(event) {
      await Promise.allSettled([...listeners].map(async (listener) => listener(event)));
    },
  };
}

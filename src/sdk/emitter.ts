type Listener = (payload: unknown) => void;

/** Events as EIP-1193 has them. A listener that throws does not stop the others. */
export function createEmitter() {
  const listeners = new Map<string, Set<Listener>>();
  return {
    on(event: string, listener: Listener) {
      listeners.set(event, new Set(listeners.get(event)).add(listener));
      return this;
    },

    removeListener(event: string, listener: Listener) {
      listeners.get(event)?.delete(listener);
      return this;
    },

    emit(event: string, payload?: unknown) {
      for (const listener of listeners.get(event) ?? []) {
        try {
          listener(payload);
        } catch (error) {
          reportError(error);
        }
      }
    },
  };
}

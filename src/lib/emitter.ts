export type Unsubscribe = () => void;

export function createEmitter<Values extends unknown[] = []>() {
  const listeners = new Set<(...values: Values) => void>();
  return {
    emit: (...values: Values) => listeners.forEach((listener) => listener(...values)),
    subscribe: (listener: (...values: Values) => void): Unsubscribe => {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}

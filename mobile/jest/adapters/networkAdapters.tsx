export function createNetworkAdapters() {
  const listeners = new Set();
  return {
    addNetworkListener(_healthUrl, onChange) {
      listeners.add(onChange);
      return () => listeners.delete(onChange);
    },
    emitNetworkChange: (isConnected) => listeners.forEach((listener) => listener(isConnected)),
  };
}

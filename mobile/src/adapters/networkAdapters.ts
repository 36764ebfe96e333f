export interface NetworkAdapters {
  /** Reports whether the device has a network interface. Returns a function that removes the listener. */
  addNetworkListener(healthUrl: string, onChange: (isConnected: boolean) => void): () => void;
}

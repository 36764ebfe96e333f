export interface KeyedThrottle<Key> {
  requestCall(key: Key): void;
  /** Makes the deferred calls now. */
  flushCalls(): void;
  cancelCalls(): void;
}

/** For each key, calls `callback` at once, then at most once at the end of each `intervalMs` that had a request. */
export function createKeyedThrottle<Key>(callback: (key: Key) => void, intervalMs: number): KeyedThrottle<Key> {
  const timers = new Map<Key, ReturnType<typeof setTimeout>>();
  const deferredKeys = new Set<Key>();

  function endInterval(key: Key): void {
    timers.delete(key);
    if (deferredKeys.delete(key)) {
      requestCall(key);
    }
  }

  function requestCall(key: Key): void {
    if (timers.has(key)) {
      deferredKeys.add(key);
      return;
    }
    const timer = setTimeout(() => endInterval(key), intervalMs);
    timers.set(key, timer);
    callback(key);
  }

  function flushCalls(): void {
    deferredKeys.forEach((key) => callback(key));
    deferredKeys.clear();
  }

  function cancelCalls(): void {
    timers.forEach((timer) => clearTimeout(timer));
    timers.clear();
    deferredKeys.clear();
  }

  return { requestCall, flushCalls, cancelCalls };
}

import { useEffect, useRef, useState } from "react";

interface Cooldown {
  isActive: boolean;
  /** Restarts the interval. Returns false when it was already running, even if `isActive` has not rendered yet. */
  startCooldown(): boolean;
}

export function useCooldown(durationMs: number): Cooldown {
  const [isActive, setIsActive] = useState(false);
  const timerRef = useRef<ReturnType<typeof setTimeout>>(undefined);

  useEffect(() => () => clearTimeout(timerRef.current), []);

  function endCooldown(): void {
    timerRef.current = undefined;
    setIsActive(false);
  }

  function startCooldown(): boolean {
    const wasIdle = timerRef.current === undefined;
    clearTimeout(timerRef.current);
    timerRef.current = setTimeout(endCooldown, durationMs);
    setIsActive(true);
    return wasIdle;
  }

  return { isActive, startCooldown };
}

import { useCooldown } from "./useCooldown";

export const DOUBLE_TAP_INTERVAL_MS = 500;

interface DoubleTapGuard {
  /** Disable the controls while it is true: the first tap can have changed what a second tap would do. */
  isBlocked: boolean;
  /** Runs `action`, unless the previous call was less than DOUBLE_TAP_INTERVAL_MS ago. */
  runAction(action: () => void): void;
}

/** For controls that store an entry in one tap. */
export function useDoubleTapGuard(): DoubleTapGuard {
  const { isActive, startCooldown } = useCooldown(DOUBLE_TAP_INTERVAL_MS);
  return {
    isBlocked: isActive,
    runAction(action) {
      if (startCooldown()) {
        action();
      }
    },
  };
}

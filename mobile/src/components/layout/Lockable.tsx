import { createContext, useContext, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";

/** The screen that covers the app while the biometric lock applies, and null otherwise. */
export const LockOverlayContext = createContext<ReactElement | null>(null);

export function useIsLocked(): boolean {
  return useContext(LockOverlayContext) !== null;
}

/** Wraps the app and each Modal, which is drawn above the app. `children` stay mounted, so no input is lost. */
export function Lockable({ children }: { children: ReactNode }): ReactElement {
  const overlay = useContext(LockOverlayContext);
  return (
    <>
      <View collapsable={false} aria-hidden={overlay !== null} className="flex-1">
        {children}
      </View>
      {overlay && <View className="absolute inset-0 bg-page">{overlay}</View>}
    </>
  );
}

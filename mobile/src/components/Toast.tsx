import { useIsFocused } from "@react-navigation/native";
import { createContext, useContext, useEffect, useMemo, useState, type ReactElement, type ReactNode } from "react";
import { AccessibilityInfo, Pressable, ScrollView, View } from "react-native";
import { useErrorTranslator } from "../i18n/useErrorTranslator";
import { useRequiredContext } from "../utils/useRequiredContext";
import { AppText } from "./AppText";
import type { Action } from "./Button";

const TOAST_DURATION_MS = 8000;
/** A larger text would not fit between the header's buttons. */
export const MAX_TOAST_FONT_SCALE = 1.5;

interface Toast {
  message: string;
  action?: Action;
}

interface ToastControls {
  showToast(toast: Toast): void;
  showError(error: unknown): void;
  hideToast(): void;
}

const ToastControlsContext = createContext<ToastControls | null>(null);
const CurrentToastContext = createContext<Toast | null>(null);

export function useToast(): ToastControls {
  return useRequiredContext(ToastControlsContext, "ToastControlsContext");
}

export function ToastProvider({ children }: { children: ReactNode }): ReactElement {
  const [toast, setToast] = useState<Toast | null>(null);
  const translateError = useErrorTranslator();
  const controls = useMemo<ToastControls>(
    () => ({
      showToast: setToast,
      showError: (error) => setToast({ message: translateError(error) }),
      hideToast: () => setToast(null),
    }),
    [translateError],
  );

  useEffect(() => {
    if (!toast) {
      return undefined;
    }
    AccessibilityInfo.announceForAccessibility(toast.message);
    const timer = setTimeout(() => setToast(null), TOAST_DURATION_MS);
    return () => clearTimeout(timer);
  }, [toast]);

  return (
    <ToastControlsContext value={controls}>
      <CurrentToastContext value={toast}>{children}</CurrentToastContext>
    </ToastControlsContext>
  );
}

/** Covers the title in the focused screen's header, which is the only area that never contains a control. */
export function ToastOutlet(): ReactElement | null {
  const toast = useContext(CurrentToastContext);
  const { hideToast } = useToast();
  const isFocused = useIsFocused();
  if (!toast || !isFocused) {
    return null;
  }

  function runAction(): void {
    hideToast();
    toast?.action?.onPress();
  }

  return (
    <View className="absolute inset-0 justify-center bg-page py-0.5">
      <View role="status" className="max-h-full min-h-12 max-w-xl flex-row rounded-control bg-foreground">
        <ScrollView persistentScrollbar tabIndex={0} contentContainerClassName="grow justify-center px-3">
          <AppText variant="caption" color="page" maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}>
            {toast.message}
          </AppText>
        </ScrollView>
        {toast.action && (
          <Pressable role="button" onPress={runAction} className="min-w-12 justify-center pr-3 active:opacity-70">
            <AppText variant="label" color="primary-tint" maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}>
              {toast.action.label}
            </AppText>
          </Pressable>
        )}
      </View>
    </View>
  );
}

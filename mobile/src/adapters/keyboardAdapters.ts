import type { ComponentType, ReactNode, Ref } from "react";
import type { ScrollViewProps, ViewProps } from "react-native";
import type { KeyboardAwareScrollViewRef } from "react-native-keyboard-controller";

export interface KeyboardAdapters {
  /** The app's root view, which tracks the keyboard and gestures. */
  InputProvider: ComponentType<{ children: ReactNode }>;
  KeyboardAwareScrollView: ComponentType<
    ScrollViewProps & { bottomOffset?: number; ref?: Ref<KeyboardAwareScrollViewRef> }
  >;
  KeyboardAvoidingView: ComponentType<ViewProps & { behavior?: "padding"; automaticOffset?: boolean }>;
  KeyboardStickyView: ComponentType<ViewProps & { enabled?: boolean; offset?: { opened: number } }>;
}

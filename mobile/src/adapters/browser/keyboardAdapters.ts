import { Fragment } from "react";
import { ScrollView, View } from "react-native";
import type { KeyboardAdapters } from "../keyboardAdapters";

/** A browser keeps the focused field visible by itself. The phone's libraries would add Reanimated to the entry bundle. */
export const browserKeyboardAdapters: KeyboardAdapters = {
  InputProvider: Fragment,
  KeyboardAwareScrollView: ScrollView,
  KeyboardAvoidingView: View,
  KeyboardStickyView: View,
};

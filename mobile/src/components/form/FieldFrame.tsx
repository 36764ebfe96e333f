import type { ReactElement, ReactNode } from "react";
import type { Control, FieldPath, FieldValues } from "react-hook-form";
import { View } from "react-native";
import { AppText } from "../AppText";
import { useVoiceOverAnnouncement } from "../useVoiceOverAnnouncement";

export interface FieldText {
  label: string;
  hint?: string;
  errorMessage?: string;
}

/** The props of a component that is bound to one field of a useSchemaForm form. */
export interface FieldProps<Values extends FieldValues, Output> extends Omit<FieldText, "errorMessage"> {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
}

export function FieldFrame({ label, hint, errorMessage, children }: FieldText & { children: ReactNode }): ReactElement {
  useVoiceOverAnnouncement(errorMessage ? `${label}, ${errorMessage}` : null);
  return (
    <View className="gap-1.5">
      <AppText variant="label">{label}</AppText>
      {children}
      {Boolean(errorMessage) && (
        // React Native maps aria-live to Android's live region on View, but not on Text.
        <View accessible role="alert" aria-live="polite">
          <AppText variant="label" color="danger">
            {errorMessage}
          </AppText>
        </View>
      )}
      {Boolean(hint) && !errorMessage && (
        <AppText variant="caption" color="secondary">
          {hint}
        </AppText>
      )}
    </View>
  );
}

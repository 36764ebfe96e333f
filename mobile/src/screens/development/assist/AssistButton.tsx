import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Keyboard } from "react-native";
import { useIsAiAvailable } from "../../../api/development";
import { Button } from "../../../components/Button";
import { AssistSheet, type AssistProps } from "./AssistSheet";

/** Renders nothing when the backend has no text generator. */
export function AssistButton({
  fieldLabel,
  onAccept,
  ...props
}: AssistProps & { fieldLabel: string }): ReactElement | null {
  const { t } = useTranslation("development");
  const [isOpen, setIsOpen] = useState(false);
  if (!useIsAiAvailable()) {
    return null;
  }

  function openSheet(): void {
    Keyboard.dismiss();
    setIsOpen(true);
  }

  function acceptSuggestion(text: string): void {
    setIsOpen(false);
    onAccept(text);
  }

  return (
    <>
      <Button
        variant="tonal"
        icon="sparkles"
        label={t("assist.title")}
        accessibilityLabel={`${t("assist.title")}, ${fieldLabel}`}
        isDisabled={props.notes.trim() === ""}
        onPress={openSheet}
      />
      {isOpen && <AssistSheet {...props} onAccept={acceptSuggestion} onClose={() => setIsOpen(false)} />}
    </>
  );
}

import { useNavigation, usePreventRemove, type NavigationAction } from "@react-navigation/native";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Button } from "../Button";
import { ConfirmDialog } from "../ConfirmDialog";

interface UnsavedChangesGuardProps {
  hasUnsavedChanges: boolean;
  /** Offers to leave without discarding the form's draft. */
  hasDraft?: boolean;
  onDiscard?: () => Promise<unknown>;
}

/** Asks before the screen is removed by the back button, the back gesture or a tab press. */
export function UnsavedChangesGuard({
  hasUnsavedChanges,
  hasDraft,
  onDiscard,
}: UnsavedChangesGuardProps): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [blockedAction, setBlockedAction] = useState<NavigationAction | null>(null);
  usePreventRemove(hasUnsavedChanges, ({ data }) => setBlockedAction(data.action));

  function discardChanges(action: NavigationAction): void {
    void onDiscard?.();
    navigation.dispatch(action);
  }

  return (
    blockedAction && (
      <ConfirmDialog
        isDestructive
        question={t("unsavedChanges.question")}
        consequence={t("unsavedChanges.consequence")}
        confirmLabel={t("unsavedChanges.discard")}
        cancelLabel={t("unsavedChanges.continueEditing")}
        onConfirm={() => discardChanges(blockedAction)}
        onClose={() => setBlockedAction(null)}
      >
        {hasDraft && <Button isLarge label={t("drafts.keep")} onPress={() => navigation.dispatch(blockedAction)} />}
      </ConfirmDialog>
    )
  );
}

import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { MediaPermission } from "../../adapters/mediaAdapters";
import { Button } from "../Button";
import { Notice } from "../Notice";
import { useToast } from "../Toast";
import { useAdapters } from "../../runtime/useRuntime";

/** Explains a refused permission, and links to the device settings, where it can be granted. */
export function PermissionNotice({ permission }: { permission: MediaPermission }): ReactElement {
  const { t } = useTranslation("media");
  const { showError } = useToast();
  const { openSettings } = useAdapters().media;
  return (
    <>
      <Notice tone="warning" message={t(`permissions.${permission}`)} />
      {openSettings && (
        <Button
          isLarge
          icon="settings-outline"
          label={t("permissions.openSettings")}
          onPress={() => openSettings().catch(showError)}
        />
      )}
    </>
  );
}

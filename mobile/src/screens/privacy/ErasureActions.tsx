import { getFullName, normalizeText, type Child } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEraseChild } from "../../api/privacy";
import { useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { TextControl } from "../../components/form/TextField";
import { Notice } from "../../components/Notice";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

interface ErasureActionsProps {
  child: Child;
  guardianAccessEndDate: string;
  retentionEndDate: string;
}

export function ErasureActions({ child, guardianAccessEndDate, retentionEndDate }: ErasureActionsProps): ReactElement {
  const { t } = useTranslation("privacy");
  const { formatDate } = useFormatters();
  const navigation = useAppNavigation();
  const today = useToday();
  const { showToast } = useToast();
  const eraseChild = useEraseChild();
  const [isConfirming, setIsConfirming] = useState(false);
  const [typedName, setTypedName] = useState("");

  async function confirmErasure(): Promise<void> {
    await eraseChild.mutateAsync(child.id);
    showToast({ message: t("erasure.erased") });
  }

  return (
    <>
      {today <= guardianAccessEndDate && <Notice tone="warning" message={t("erasure.guardianAccessWarning")} />}
      <Button
        variant="tonal"
        icon="archive-outline"
        label={t("erasure.openArchive")}
        onPress={() => navigation.navigate("ChildArchive", { childId: child.id })}
      />
      <Button isLarge variant="danger" label={t("erasure.erase")} onPress={() => setIsConfirming(true)} />
      {isConfirming && (
        <ConfirmDialog
          isDestructive
          question={t("erasure.question")}
          consequence={t("erasure.consequence")}
          facts={[
            { label: t("audit.filters.child"), value: getFullName(child) },
            { label: t("erasure.retentionEndDate"), value: formatDate(retentionEndDate) },
          ]}
          confirmLabel={t("erasure.confirm")}
          isConfirmDisabled={normalizeText(typedName.trim()) !== normalizeText(child.firstName)}
          onConfirm={confirmErasure}
          onClose={() => setIsConfirming(false)}
        >
          <TextControl label={t("erasure.typeName")} value={typedName} onChange={setTypedName} />
        </ConfirmDialog>
      )}
    </>
  );
}

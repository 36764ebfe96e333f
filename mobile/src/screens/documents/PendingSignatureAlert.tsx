import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../components/AlertCard";
import { useAppNavigation } from "../../routing/useAppNavigation";

/** Counts the pending signatures of a family with several children, whose second card starts below the viewport. */
export function PendingSignatureAlert({ home }: { home: Home }): ReactElement | null {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const pendingCount = home.documents.pendingSignatures.length;
  if (pendingCount === 0 || home.ownChildren.length < 2) {
    return null;
  }
  return (
    <AlertCard
      icon="create"
      tone="warning"
      title={t("home.pendingCount", { count: pendingCount })}
      onPress={() => navigation.navigate("DocumentList", { status: "awaiting_signature" })}
    />
  );
}

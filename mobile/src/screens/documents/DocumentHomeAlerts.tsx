import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../components/AlertCard";
import { Card } from "../../components/Card";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { PendingSignatureRows } from "./PendingSignatureRows";

export function DocumentHomeAlerts({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const { pendingSignatures, unsignedCount } = home.documents;
  // DocumentChildCardRows lists the documents of a guardian's own children.
  const signaturesWithoutCard = pendingSignatures.filter(
    ({ ownerId }) => !home.ownChildren.some(({ id }) => id === ownerId),
  );

  return (
    <>
      {signaturesWithoutCard.length > 0 && (
        <Card>
          <PendingSignatureRows signatures={signaturesWithoutCard} />
        </Card>
      )}
      {unsignedCount > pendingSignatures.length && (
        <AlertCard
          icon="hourglass"
          tone="documents"
          title={t("home.unsignedCount", { count: unsignedCount })}
          onPress={() => navigation.navigate("DocumentList", { status: "awaiting_signature" })}
        />
      )}
    </>
  );
}

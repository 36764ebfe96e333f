import { getFullName, type Home, type RosterChild } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../../components/AlertCard";
import { useAppNavigation } from "../../../routing/useAppNavigation";

function OverrideRequestAlert({ child }: { child: RosterChild }): ReactElement | null {
  const { t } = useTranslation("attendance");
  const navigation = useAppNavigation();
  const request = child.overrideRequest;
  if (request?.status !== "pending") {
    return null;
  }
  return (
    <AlertCard
      icon="hand-right"
      tone="warning"
      title={t("overrideRequest.title")}
      subtitle={t("overrideRequest.question", { name: getFullName(child), pickupName: request.pickupName })}
      onPress={() => navigation.navigate("OverrideRequest", { requestId: request.id })}
    />
  );
}

export function OverrideRequestAlerts({ home: { roster } }: { home: Home }): ReactElement {
  return (
    <>
      {roster.children
        .filter((child) => child.overrideRequest)
        .map((child) => (
          <OverrideRequestAlert key={child.id} child={child} />
        ))}
    </>
  );
}

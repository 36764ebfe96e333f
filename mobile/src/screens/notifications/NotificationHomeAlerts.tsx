import { isStaff, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { AlertCard } from "../../components/AlertCard";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useMissingChildren } from "./useMissingChildren";

export function NotificationHomeAlerts({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("notifications");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const missingChildren = useMissingChildren(home.roster, home.notifications.missingChildAlerts).filter(
    (child) => !child.alert.resolvedAt,
  );

  return (
    <>
      {isStaff(user) && missingChildren.length > 0 && (
        <AlertCard
          icon="call"
          tone="warning"
          title={t("missingChildren.title")}
          subtitle={t("missingChildren.count", { count: missingChildren.length })}
          onPress={() => navigation.navigate("MissingChildList")}
        />
      )}
      {!isStaff(user) &&
        missingChildren.map(({ id, firstName }) => (
          <AlertCard
            key={id}
            icon="warning"
            tone="warning"
            title={t("missingChildren.guardianTitle", { name: firstName })}
            subtitle={t("missingChildren.guardianAction")}
            onPress={() => navigation.navigate("AbsenceForm", { childId: id })}
          />
        ))}
    </>
  );
}

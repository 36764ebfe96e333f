import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../api/attendance/queries";
import { useHome } from "../../api/home";
import { AppText } from "../../components/AppText";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { MissingChildCard } from "./MissingChildCard";
import { useMissingChildren } from "./useMissingChildren";

/** The call list. Both queries are persisted, so the phone numbers are available offline. */
export function MissingChildListScreen(): ReactElement {
  const { t } = useTranslation("notifications");
  const homeQuery = useHome();
  const roster = useRoster().data ?? homeQuery.data?.roster;
  const children = useMissingChildren(roster, homeQuery.data?.notifications.missingChildAlerts ?? []);
  const groups = roster?.groups ?? [];
  const unresolvedChildren = children.filter(({ alert }) => !alert.resolvedAt);
  const resolvedChildren = children.filter(({ alert }) => alert.resolvedAt);

  return (
    <Screen title={t("missingChildren.title")}>
      <QueryList
        query={homeQuery}
        items={[...unresolvedChildren, ...resolvedChildren]}
        header={children.length > 0 && <AppText color="secondary">{t("missingChildren.explanation")}</AppText>}
        emptyState={{
          icon: "checkmark-done",
          title: t("missingChildren.emptyTitle"),
          message: t("missingChildren.emptyMessage"),
        }}
        renderItem={(child) => (
          <MissingChildCard child={child} groupName={groups.find(({ id }) => id === child.groupId)?.name} />
        )}
      />
    </Screen>
  );
}

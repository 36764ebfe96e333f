import { privacyEndpoints, type AuditFilter } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import type { ScreenProps } from "../../routing/screenParams";
import { AuditEventRow } from "./AuditEventRow";
import { AuditFilters } from "./AuditFilters";

export function AuditLogScreen({ route }: ScreenProps<"AuditLog">): ReactElement {
  const { t } = useTranslation("privacy");
  const [filter, setFilter] = useState<AuditFilter>({ ...route.params });
  const eventsQuery = useEndpointPages(privacyEndpoints.listAuditEvents, { query: filter });
  return (
    <Screen title={t("audit.title")}>
      <QueryList
        query={eventsQuery}
        items={eventsQuery.data ?? []}
        header={<AuditFilters filter={filter} onChange={setFilter} />}
        emptyState={{
          icon: "list",
          title: t("audit.empty"),
          message: t("audit.emptyHint"),
          action: Object.values(filter).some(Boolean) && {
            label: t("audit.clearFilters"),
            onPress: () => setFilter({}),
          },
        }}
        renderItem={(event) => <AuditEventRow event={event} />}
      />
    </Screen>
  );
}

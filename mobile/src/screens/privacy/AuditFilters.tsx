import { AUDIT_CATEGORIES, getFullName, privacyEndpoints, type AuditFilter } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useChildren } from "../../api/children";
import { useEndpointList } from "../../api/useEndpoint";
import { ChipGroup } from "../../components/Chip";
import { PeriodFilter } from "./PeriodFilter";
import { PersonFilter } from "./PersonFilter";

interface AuditFiltersProps {
  filter: AuditFilter;
  onChange(filter: AuditFilter): void;
}

export function AuditFilters({ filter, onChange }: AuditFiltersProps): ReactElement {
  const { t } = useTranslation("privacy");
  const children = useChildren().data ?? [];
  const actors = useEndpointList(privacyEndpoints.listAuditActors, { query: {} }).data ?? [];
  const categoryOptions = AUDIT_CATEGORIES.map((value) => ({ value, label: t(`audit.categories.${value}`) }));
  return (
    <>
      <ChipGroup
        isScrollable
        label={t("audit.filters.category")}
        options={[{ value: undefined, label: t("audit.filters.allCategories") }, ...categoryOptions]}
        value={filter.category}
        onChange={(category) => onChange({ ...filter, category })}
      />
      <View className="flex-row flex-wrap gap-2">
        <PersonFilter
          label={t("audit.filters.child")}
          allLabel={t("audit.filters.allChildren")}
          people={children.map((child) => ({ id: child.id, name: getFullName(child) }))}
          personId={filter.childId}
          onChange={(childId) => onChange({ ...filter, childId })}
        />
        <PersonFilter
          label={t("audit.filters.actor")}
          allLabel={t("audit.filters.allActors")}
          people={actors}
          personId={filter.actorId}
          onChange={(actorId) => onChange({ ...filter, actorId })}
        />
        <PeriodFilter from={filter.from} to={filter.to} onChange={(period) => onChange({ ...filter, ...period })} />
      </View>
    </>
  );
}

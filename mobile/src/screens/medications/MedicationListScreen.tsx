import { isStaff, medicationEndpoints, type Medication } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useCachedMedications, useCurrentMedications, useLocalMedicationState } from "../../api/medications";
import { useEndpointPages } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button, type Action } from "../../components/Button";
import { Card } from "../../components/Card";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { MedicationRecordPanel } from "./MedicationRecordScreen";
import { MedicationRow } from "./MedicationRow";
import { useMedicationFormatters } from "../../components/medications/useMedicationFormatters";

const FILTERS = ["current", "past"] as const;

interface MedicationListProps {
  childId?: string;
  selectedId: string | null;
  header: ReactElement;
  renderItem(medication: Medication): ReactElement;
}

/** Scheduled medications come first, by their first time. */
function compareMedications(first: Medication, second: Medication): number {
  const [firstTime = "24:00"] = first.doseTimes;
  const [secondTime = "24:00"] = second.doseTimes;
  return firstTime.localeCompare(secondTime) || first.childName.localeCompare(second.childName);
}

function CurrentMedicationList({
  childId,
  addAction,
  ...listProps
}: MedicationListProps & { addAction: Action | false }): ReactElement {
  const { t } = useTranslation("medications");
  const { data, dataUpdatedAt, error, refetch } = useCurrentMedications(childId);
  const cachedMedications = useCachedMedications()?.filter((medication) => !childId || medication.childId === childId);
  const query = { data: data ?? cachedMedications, error, refetch };
  const medications = useLocalMedicationState(query.data ?? [], dataUpdatedAt);
  return (
    <QueryList
      {...listProps}
      query={query}
      items={[...medications].sort(compareMedications)}
      emptyState={{ icon: "medkit-outline", title: t("empty.current"), message: t("emptyHint"), action: addAction }}
    />
  );
}

function PastMedicationList({ childId, ...listProps }: MedicationListProps): ReactElement {
  const { t } = useTranslation("medications");
  const query = useEndpointPages(medicationEndpoints.listMedications, { query: { childId, filter: "past" } });
  return (
    <QueryList
      {...listProps}
      query={query}
      items={query.data ?? []}
      emptyState={{ icon: "medkit-outline", title: t("empty.past") }}
    />
  );
}

export function MedicationListScreen({ route }: ScreenProps<"MedicationList">): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const navigation = useAppNavigation();
  const { role } = useSession().user;
  const { formatLastDose } = useMedicationFormatters();
  const [filter, setFilter] = useState<(typeof FILTERS)[number]>("current");
  const childId = route.params?.childId;
  const [firstMedication] = [...(useCurrentMedications(childId).data ?? [])].sort(compareMedications);
  const { selectedId, openDetail } = useDetailSelection(
    (medicationId) => navigation.navigate("MedicationRecord", { medicationId }),
    firstMedication?.id,
  );
  const { data: children } = useChildren();
  const onlyChildId = children?.length === 1 ? children[0]?.id : undefined;
  const isReadOnly = useIsChildReadOnly(childId ?? onlyChildId);
  const canAdd = role !== "educator" && !isReadOnly;
  const addAction = canAdd && {
    label: t("add"),
    onPress: () => navigation.navigate("MedicationForm", { childId: childId ?? onlyChildId }),
  };

  const listProps: MedicationListProps = {
    childId,
    selectedId,
    header: (
      <>
        <SegmentedFilter
          label={t("common:actions.filter")}
          options={FILTERS.map((value) => ({ value, label: t(`filters.${value}`) }))}
          value={filter}
          onChange={setFilter}
        />
        {isStaff({ role }) && !isReadOnly && (
          <Button
            variant="tonal"
            icon="thermometer-outline"
            label={t("illness.title")}
            onPress={() => navigation.navigate("IllnessForm", { childId: childId ?? onlyChildId })}
          />
        )}
        <Button
          variant="tonal"
          icon="list-outline"
          label={t("register.title")}
          onPress={() => navigation.navigate("DoseRegister", { childId })}
        />
      </>
    ),
    renderItem: (medication) => (
      <Card>
        <MedicationRow
          medication={medication}
          subtitle={`${medication.name} · ${medication.dose}\n${formatLastDose(medication)}`}
          onPress={() => openDetail(medication.id)}
        />
      </Card>
    ),
  };

  return (
    <Screen title={t("title")} primaryAction={addAction}>
      <SplitView detail={selectedId && <MedicationRecordPanel key={selectedId} medicationId={selectedId} />}>
        {filter === "current" ? (
          <CurrentMedicationList {...listProps} addAction={addAction} />
        ) : (
          <PastMedicationList {...listProps} />
        )}
      </SplitView>
    </Screen>
  );
}

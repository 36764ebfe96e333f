import { formatDoseInterval, getMedicationRestriction, type Medication } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useChildMedications } from "../../api/medications";
import { useToday } from "../../auth/useSession";
import { AppText } from "../AppText";
import { ListRow } from "../ListRow";
import { Notice } from "../Notice";
import { RowSection } from "../layout/Section";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { MedicationStatusBadge } from "./MedicationStatusBadge";
import { useMedicationFormatters } from "./useMedicationFormatters";

function SafetyMedicationRow({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { formatDoseTimes, formatLastDose } = useMedicationFormatters();
  const restriction = getMedicationRestriction(medication, useToday());
  const intervalText = t("fields.minIntervalSummary", { interval: formatDoseInterval(medication.minIntervalMinutes) });
  return (
    <View>
      <ListRow
        title={`${medication.name} · ${medication.dose}`}
        subtitle={formatLastDose(medication)}
        onPress={() => navigation.navigate("MedicationRecord", { medicationId: medication.id })}
      >
        {restriction && <MedicationStatusBadge status={{ kind: restriction }} />}
      </ListRow>
      <View className="mx-3 mb-3 gap-1 rounded-control bg-inset p-3">
        <AppText variant="label" color="secondary">
          {formatDoseTimes(medication)}
        </AppText>
        <AppText>{medication.schedule}</AppText>
        <AppText variant="caption" color="secondary">
          {intervalText}
        </AppText>
      </View>
    </View>
  );
}

export function SafetyMedicationSection({ childId }: { childId: string }): ReactElement | null {
  const { t } = useTranslation("medications");
  const { medications, status } = useChildMedications(childId);
  if (medications.length === 0 && status !== "error") {
    return null;
  }
  return (
    <>
      <RowSection title={t("title")} emptyText={t("empty.unknown")}>
        {medications.map((medication) => (
          <SafetyMedicationRow key={medication.id} medication={medication} />
        ))}
      </RowSection>
      {status === "error" && medications.length > 0 && <Notice tone="warning" message={t("outdated")} />}
    </>
  );
}

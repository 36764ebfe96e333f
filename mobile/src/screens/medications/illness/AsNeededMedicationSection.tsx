import { getMedicationRestriction, type Medication } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildMedications } from "../../../api/medications";
import { useToday } from "../../../auth/useSession";
import { IconTile } from "../../../components/Icon";
import { RowSection } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { MedicationStatusBadge, useMedicationStatus } from "../../../components/medications/MedicationStatusBadge";
import { useMedicationFormatters } from "../../../components/medications/useMedicationFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";

function AsNeededMedicationRow({ medication }: { medication: Medication }): ReactElement {
  const navigation = useAppNavigation();
  const { formatLastDose } = useMedicationFormatters();
  return (
    <ListRow
      leading={<IconTile name="medkit" />}
      title={`${medication.name} · ${medication.dose}`}
      subtitle={`${medication.schedule}\n${formatLastDose(medication)}`}
      onPress={() => navigation.navigate("MedicationRecord", { medicationId: medication.id })}
    >
      <MedicationStatusBadge status={useMedicationStatus(medication)} />
    </ListRow>
  );
}

export function AsNeededMedicationSection({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const today = useToday();
  const { medications, status } = useChildMedications(childId);
  const emptyTexts = {
    success: t("illness.noMedication"),
    pending: t("common:states.loading"),
    error: t("empty.unknown"),
  };
  return (
    <RowSection title={t("illness.medications")} emptyText={emptyTexts[status]}>
      {medications
        .filter((medication) => medication.doseTimes.length === 0 && !getMedicationRestriction(medication, today))
        .map((medication) => (
          <AsNeededMedicationRow key={medication.id} medication={medication} />
        ))}
    </RowSection>
  );
}

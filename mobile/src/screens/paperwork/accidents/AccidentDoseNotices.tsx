import { listNamedIngredientKeys, type AccidentReport } from "@nidelle/contracts";
import { Fragment, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useCachedMedications, useChildMedications } from "../../../api/medications";
import { Button } from "../../../components/Button";
import { Notice } from "../../../components/Notice";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function NamedMedicationNotice({
  childId,
  firstAid,
}: Pick<AccidentReport, "childId" | "firstAid">): ReactElement | null {
  const { t } = useTranslation("paperwork");
  const medications = useCachedMedications()?.filter((medication) => medication.childId === childId) ?? [];
  const hasMedication = listNamedIngredientKeys(firstAid, medications).length > 0;
  return hasMedication ? <Notice tone="warning" message={t("accidents.dose.counted")} /> : null;
}

/** Links to each medication that the report names and whose dose is not in the register. */
export function UnregisteredDoseNotices({ report }: { report: AccidentReport }): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const medications = useChildMedications(report.childId).medications.filter(({ recentDoses }) =>
    recentDoses.some(({ id }) => id === report.id),
  );
  return (
    <>
      {medications.map(({ id, name }) => (
        <Fragment key={id}>
          <Notice tone="warning" title={name} message={t("accidents.dose.unregistered")} />
          <Button
            variant="tonal"
            icon="medkit-outline"
            label={t("accidents.dose.openMedication", { name })}
            onPress={() => navigation.navigate("MedicationRecord", { medicationId: id })}
          />
        </Fragment>
      ))}
    </>
  );
}

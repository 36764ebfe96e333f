import { getLastAuthorizedDate, getMedicationRestriction, type Medication } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useQueuedDoses } from "../../../api/doses";
import { useSession, useToday } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { useMedicationStatus } from "../../../components/medications/MedicationStatusBadge";
import { Notice } from "../../../components/Notice";
import { useConnectionStatus } from "../../../realtime/useSocket";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AccidentDoseAction } from "./AccidentDoseAction";
import { DoseDialog } from "./DoseDialog";

export function DoseActions({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation(["medications", "meals"]);
  const navigation = useAppNavigation();
  const { timezone } = useSession().facility;
  const today = useToday();
  const isOffline = useConnectionStatus() === "offline";
  const { kind } = useMedicationStatus(medication);
  const hasUnsentDose = useQueuedDoses().some(({ medicationId }) => medicationId === medication.id);
  const [isDialogOpen, setIsDialogOpen] = useState(false);
  const isRestricted = getMedicationRestriction(medication, today) !== null;
  const lastAuthorizedDate = isRestricted ? getLastAuthorizedDate(medication, today, timezone) : null;
  return (
    <>
      {hasUnsentDose && !isDialogOpen && <Notice tone="warning" message={t("dose.unsent")} />}
      {isOffline && !isRestricted && <Notice tone="warning" message={t("dose.offline")} />}
      <AccidentDoseAction medication={medication} />
      {isRestricted && (
        <>
          <Notice tone="warning" message={t("notAllowed")} />
          <Button
            variant="tonal"
            icon="medkit-outline"
            label={t("meals:safety.title")}
            onPress={() => navigation.navigate("SafetyCard", { childId: medication.childId })}
          />
        </>
      )}
      {(!isRestricted || lastAuthorizedDate !== null) && (
        <Button
          isLarge
          variant={kind === "due" || kind === "asNeeded" ? "primary" : "tonal"}
          label={t(isRestricted ? "dose.createBackdated" : "dose.create")}
          onPress={() => setIsDialogOpen(true)}
        />
      )}
      {isDialogOpen && (
        <DoseDialog
          medication={medication}
          lastAuthorizedDate={lastAuthorizedDate}
          onClose={() => setIsDialogOpen(false)}
        />
      )}
    </>
  );
}

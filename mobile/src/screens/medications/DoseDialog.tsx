import { buildInstant, MAX_DOSE_NOTE_LENGTH, medicationEndpoints, type Medication } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { SwitchControl } from "../../components/form/SwitchField";
import { TextControl } from "../../components/form/TextField";
import { Notice } from "../../components/Notice";
import { useToast } from "../../components/Toast";
import { useAdapters } from "../../runtime/useRuntime";
import { useMedicationStatus } from "../../components/medications/MedicationStatusBadge";
import { useMedicationFormatters } from "../../components/medications/useMedicationFormatters";

/** States the last dose, with a warning unless a dose is expected now. */
function DoseStatusNotice({ medication }: { medication: Medication }): ReactElement {
  const status = useMedicationStatus(medication);
  const { formatStatus, formatLastDose } = useMedicationFormatters();
  const message = formatLastDose(medication);
  if (status.kind === "due" || status.kind === "asNeeded") {
    return <Notice tone="primary" message={message} />;
  }
  return (
    <Notice tone={status.kind === "tooSoon" ? "danger" : "warning"} title={formatStatus(status)} message={message} />
  );
}

export function DoseDialog({ medication, onClose }: { medication: Medication; onClose(): void }): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const { timezone } = useSession().facility;
  const { generateUuid } = useAdapters();
  const { showToast } = useToast();
  // The terms are those at the time of opening, so the server refuses the dose after a concurrent edit.
  const [{ id, version, childName, name, dose }] = useState(medication);
  const [idempotencyKey] = useState(() => generateUuid());
  const today = useToday();
  const hasEnded = medication.endDate < today;
  const [isBackdated, setIsBackdated] = useState(hasEnded);
  const [date, setDate] = useState(hasEnded ? medication.endDate : today);
  const [time, setTime] = useState<string | null>(null);
  const [note, setNote] = useState("");
  // Two doses can have equal bodies, so after a lost response the default key would make the second one a retry.
  const createDose = useEndpointMutation(medicationEndpoints.createDose, { idempotencyKey });

  async function saveDose(): Promise<void> {
    const at = isBackdated && time ? buildInstant(date, time, timezone) : undefined;
    await createDose.mutateAsync({ body: { medicationId: id, medicationVersion: version, at, note } });
    showToast({ message: t("dose.saved") });
  }

  return (
    <ConfirmDialog
      question={t("dose.question")}
      consequence={t("dose.consequence")}
      facts={[
        { label: t("fields.child"), value: childName },
        { label: t("record"), value: name },
        { label: t("fields.dose"), value: dose },
      ]}
      confirmLabel={t("dose.confirm")}
      isConfirmDisabled={isBackdated && !(date && time)}
      onConfirm={saveDose}
      onClose={onClose}
    >
      {!createDose.isPending && !createDose.isSuccess && <DoseStatusNotice medication={medication} />}
      {!hasEnded && <SwitchControl label={t("dose.isBackdated")} value={isBackdated} onChange={setIsBackdated} />}
      {isBackdated && (
        <>
          <DateTimeControl mode="date" label={t("common:fields.date")} value={date} onChange={setDate} />
          <DateTimeControl mode="time" label={t("common:fields.time")} value={time} onChange={setTime} />
        </>
      )}
      <TextControl label={t("dose.note")} maxLength={MAX_DOSE_NOTE_LENGTH} value={note} onChange={setNote} />
    </ConfirmDialog>
  );
}

import {
  buildInstant,
  getLocalDate,
  getLocalTime,
  MAX_DOSE_NOTE_LENGTH,
  truncateToMinute,
  type Medication,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRetainedState } from "../../../auth/InputRetention";
import { useSession, useToday } from "../../../auth/useSession";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { DateTimeControl } from "../../../components/form/DateTimeField";
import { SwitchControl } from "../../../components/form/SwitchField";
import { TextControl } from "../../../components/form/TextField";
import { Notice } from "../../../components/Notice";
import { useConnectionStatus } from "../../../realtime/useSocket";
import { useCurrentTime } from "../../../runtime/useCurrentTime";
import { ActionPlan, DoseStatusNotice } from "./DoseNotices";
import { DoseSubjectRow } from "./DoseSubjectRow";
import { useDoseSubmission } from "./useDoseSubmission";
import { useDoseWarnings } from "./useDoseWarnings";

interface DoseDialogProps {
  medication: Medication;
  /** Set when the medication is no longer authorized, so that the dose must be backdated. */
  lastAuthorizedDate: string | null;
  /** The proposed instant of a dose that was already given. */
  initialInstant?: string;
  onClose(): void;
}

export function DoseDialog({ medication, lastAuthorizedDate, initialInstant, onClose }: DoseDialogProps): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const { timezone } = useSession().facility;
  const today = useToday();
  const currentTime = useCurrentTime();
  const isOffline = useConnectionStatus() === "offline";
  const submitDose = useDoseSubmission(medication);
  // The terms are those at the time of opening, so the server refuses the dose after a concurrent edit.
  const [initialMedication] = useState(medication);
  // During the submission, `medication` includes the new dose, which would be displayed as too soon after itself.
  const [submittedMedication, setSubmittedMedication] = useState<Medication | null>(null);
  // Identifies this dose, so that its retained inputs are not restored for another dose of the medication.
  const subjectId = [medication.id, initialMedication.lastDoseAt, initialInstant].join("/");
  const [timing, setTiming] = useRetainedState(`doseTiming/${subjectId}`, {
    isBackdated: lastAuthorizedDate !== null || initialInstant !== undefined,
    date: initialInstant ? getLocalDate(initialInstant, timezone) : (lastAuthorizedDate ?? today),
    time: initialInstant ? getLocalTime(initialInstant, timezone) : null,
  });
  const { isBackdated, date, time } = timing;
  const [note, setNote] = useState("");

  const checkedMedication = submittedMedication ?? medication;
  const at = isBackdated && time ? buildInstant(date, time, timezone) : null;
  const pastPeriod = initialMedication.pastPeriods.find(
    ({ startAt, endAt }) => at && truncateToMinute(startAt) <= at && at < endAt,
  );
  const { version, name, dose } = pastPeriod ?? initialMedication;
  const { ruleMessages, isChildAbsent } = useDoseWarnings(
    checkedMedication,
    isBackdated ? at : truncateToMinute(currentTime),
  );
  // Offline, no server refuses the dose. One that was already given is still recorded.
  const isRefused = isOffline && !isBackdated && !medication.isRescue && ruleMessages.length > 0;

  async function saveDose(): Promise<void> {
    setSubmittedMedication(medication);
    try {
      await submitDose({ medicationId: medication.id, medicationVersion: version, at: at ?? undefined, note });
    } catch (error) {
      setSubmittedMedication(null);
      throw error;
    }
  }

  return (
    <ConfirmDialog
      subjectId={subjectId}
      question={t("dose.question")}
      consequence={t("dose.consequence")}
      confirmLabel={t(isOffline ? "dose.confirmOffline" : "dose.confirm")}
      isConfirmDisabled={isRefused || (isBackdated && !at)}
      onConfirm={saveDose}
      onClose={onClose}
    >
      <DoseSubjectRow subject={{ ...medication, name }} detail={dose} />
      {medication.isRescue && <ActionPlan medication={medication} />}
      {ruleMessages.length > 0 && (
        <Notice
          tone={medication.isRescue ? "warning" : "danger"}
          title={medication.isRescue ? t("rescue.neverRefused") : undefined}
          message={ruleMessages.join("\n")}
        />
      )}
      {isChildAbsent && <Notice tone="warning" message={t("dose.childAbsent")} />}
      {isOffline && <Notice tone="warning" message={t("dose.offline")} />}
      <DoseStatusNotice medication={checkedMedication} />
      {lastAuthorizedDate === null && (
        <SwitchControl
          label={t("dose.isBackdated")}
          value={isBackdated}
          onChange={(value) => setTiming({ ...timing, isBackdated: value })}
        />
      )}
      {isBackdated && (
        <>
          <DateTimeControl
            mode="date"
            label={t("common:fields.date")}
            value={date}
            onChange={(value) => setTiming({ ...timing, date: value })}
          />
          <DateTimeControl
            mode="time"
            label={t("common:fields.time")}
            value={time}
            onChange={(value) => setTiming({ ...timing, time: value })}
          />
        </>
      )}
      <TextControl label={t("dose.note")} maxLength={MAX_DOSE_NOTE_LENGTH} value={note} onChange={setNote} />
    </ConfirmDialog>
  );
}

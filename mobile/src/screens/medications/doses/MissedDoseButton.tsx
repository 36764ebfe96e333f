import { createMissedDoseSchema, MAX_DOSE_NOTE_LENGTH, MISSED_DOSE_REASONS } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { DoseSubject } from "../../../api/doses";
import { InputScope, useRetainedState } from "../../../auth/InputRetention";
import { Button } from "../../../components/Button";
import { ChipGroup } from "../../../components/Chip";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { TextControl } from "../../../components/form/TextField";
import { useMedicationFormatters } from "../../../components/medications/useMedicationFormatters";
import { DoseSubjectRow } from "./DoseSubjectRow";
import { useDoseSubmission } from "./useDoseSubmission";

interface MissedDoseProps {
  medicationId: string;
  subject: DoseSubject;
  /** The scheduled time. */
  at: string;
}

function MissedDoseDialog({ medicationId, subject, at, onClose }: MissedDoseProps & { onClose(): void }): ReactElement {
  const { t } = useTranslation("medications");
  const { formatDoseInstant } = useMedicationFormatters();
  const submitDose = useDoseSubmission(subject);
  const subjectId = `${medicationId}/${at}`;
  const [reason, setReason] = useRetainedState<string | null>(`missedDoseReason/${subjectId}`, null);
  // Its control cannot retain the note, because the label depends on `reason`.
  const [note, setNote] = useRetainedState(`missedDoseNote/${subjectId}`, "");
  const { data: input } = createMissedDoseSchema.safeParse({ medicationId, at, reason, note });
  return (
    <ConfirmDialog
      subjectId={subjectId}
      question={t("missed.question")}
      consequence={t("missed.consequence")}
      confirmLabel={t("missed.confirm")}
      isConfirmDisabled={!input}
      onConfirm={() => input && submitDose(input)}
      onClose={onClose}
    >
      <DoseSubjectRow subject={subject} detail={formatDoseInstant(at)} />
      <ChipGroup
        label={t("fields.reason")}
        options={MISSED_DOSE_REASONS.map((value) => ({ value, label: t(`missed.reasons.${value}`) }))}
        value={reason}
        onChange={setReason}
      />
      <InputScope isOwnerStored>
        <TextControl
          label={t(reason === "other" ? "missed.otherReason" : "dose.note")}
          maxLength={MAX_DOSE_NOTE_LENGTH}
          value={note}
          onChange={setNote}
        />
      </InputScope>
    </ConfirmDialog>
  );
}

/** With no `label` the button is hidden, but an open dialog stays, so that it can display a rejection. */
export function MissedDoseButton({ label, ...props }: MissedDoseProps & { label: string | false }): ReactElement {
  const { formatDoseInstant } = useMedicationFormatters();
  const [isDialogOpen, setIsDialogOpen] = useState(false);
  return (
    <>
      {label !== false && (
        <Button
          variant="tonal"
          label={label}
          accessibilityLabel={`${label}, ${formatDoseInstant(props.at)}`}
          onPress={() => setIsDialogOpen(true)}
        />
      )}
      {isDialogOpen && <MissedDoseDialog {...props} onClose={() => setIsDialogOpen(false)} />}
    </>
  );
}

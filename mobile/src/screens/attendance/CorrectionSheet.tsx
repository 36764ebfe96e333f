import { buildInstant, getLocalTime, reasonSchema, type AttendanceEventSummary } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useCancelAttendance, useCorrectAttendance, type AttendanceSubject } from "../../api/attendance/mutations";
import { useRetainedState } from "../../auth/InputRetention";
import { useSession, useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { TextControl } from "../../components/form/TextField";
import { ErrorNotice } from "../../components/Notice";
import { Sheet } from "../../components/Sheet";

interface CorrectionSheetProps {
  child: AttendanceSubject;
  date: string;
  event: AttendanceEventSummary;
  onClose(): void;
}

export function CorrectionSheet({ child, date, event, onClose }: CorrectionSheetProps): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const { timezone } = useSession().facility;
  const isPastDay = date < useToday();
  const correctAttendance = useCorrectAttendance();
  const cancelAttendance = useCancelAttendance();
  const [time, setTime] = useRetainedState(`correctedTime/${event.id}`, getLocalTime(event.at, timezone));
  const [reason, setReason] = useState("");
  const input = { child, eventId: event.id, correctionReason: isPastDay ? reason : undefined };
  const isReasonMissing = isPastDay && reason.trim() === "";

  function saveTime(): void {
    correctAttendance.mutate({ ...input, at: buildInstant(date, time, timezone) }, { onSuccess: onClose });
  }

  return (
    <Sheet title={t(`eventTypes.${event.type}`)} subjectId={event.id} onClose={onClose}>
      <DateTimeControl
        mode="time"
        label={t("history.correctedTime")}
        hint={t("history.correctionHint")}
        value={time}
        onChange={setTime}
      />
      {isPastDay && (
        <TextControl
          label={t("history.changeReason")}
          maxLength={reasonSchema.maxLength ?? undefined}
          value={reason}
          onChange={setReason}
        />
      )}
      <ErrorNotice error={correctAttendance.error ?? cancelAttendance.error} />
      <Button
        isLarge
        label={t("common:actions.save")}
        isDisabled={isReasonMissing}
        isLoading={correctAttendance.isPending}
        onPress={saveTime}
      />
      <Button
        variant="danger"
        label={t("history.cancelEvent")}
        isDisabled={isReasonMissing}
        isLoading={cancelAttendance.isPending}
        onPress={() => cancelAttendance.mutate(input, { onSuccess: onClose })}
      />
    </Sheet>
  );
}

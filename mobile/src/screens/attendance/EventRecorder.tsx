import { buildInstant, deriveAttendanceDay, getLocalTime, reasonSchema } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { AttendanceSubject } from "../../api/attendance/mutations";
import { useSession, useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { TextControl } from "../../components/form/TextField";
import { ErrorNotice } from "../../components/Notice";
import { Sheet } from "../../components/Sheet";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { DestinationList } from "./DestinationList";
import { PickupSheet } from "./pickup/PickupSheet";
import { useUndoableRecording } from "./useUndoableRecording";

/** Records an event on `date` at a chosen time. A past day also requires a reason. */
export function EventRecorder({ child, date }: { child: AttendanceSubject; date: string }): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const { timezone } = useSession().facility;
  const isPastDay = date < useToday();
  const currentTime = getLocalTime(useCurrentTime(), timezone);
  const [selectedTime, setSelectedTime] = useState<string | null>(null);
  const [reason, setReason] = useState("");
  const [activeSheet, setActiveSheet] = useState<"pickup" | "transfer" | null>(null);

  const recording = useUndoableRecording(child);
  const { isPresent } = deriveAttendanceDay(child.events);
  const isIncomplete = isPastDay && (selectedTime === null || reason.trim() === "");
  const timing = {
    at: selectedTime ? buildInstant(date, selectedTime, timezone) : undefined,
    correctionReason: isPastDay ? reason : undefined,
  };

  function resetTime(): void {
    setSelectedTime(null);
  }

  function recordTransfer(groupId: string): void {
    setActiveSheet(null);
    recording.mutate({ type: "transfer", groupId, ...timing }, { onSuccess: resetTime });
  }

  function recordArrival(): void {
    recording.mutate({ type: "arrival", ...timing }, { onSuccess: resetTime });
  }

  return (
    <Card className="gap-3 p-4">
      <DateTimeControl
        mode="time"
        label={t("common:fields.time")}
        value={selectedTime ?? (isPastDay ? null : currentTime)}
        onChange={setSelectedTime}
      />
      {isPastDay && (
        <TextControl
          label={t("history.correctionReason")}
          maxLength={reasonSchema.maxLength ?? undefined}
          value={reason}
          onChange={setReason}
        />
      )}
      <ErrorNotice error={recording.error} />
      <View className="flex-row gap-2">
        <Button
          isLarge
          className="flex-1"
          variant={isPresent ? "tonal" : "primary"}
          label={t("eventTypes.arrival")}
          isDisabled={isIncomplete}
          isLoading={recording.isPending}
          onPress={recordArrival}
        />
        <Button
          isLarge
          className="flex-1"
          variant={isPresent ? "primary" : "tonal"}
          label={t("eventTypes.departure")}
          isDisabled={isIncomplete || !isPresent}
          onPress={() => setActiveSheet("pickup")}
        />
      </View>
      {isPresent && !isPastDay && (
        <Button
          variant="text"
          icon="swap-horizontal"
          label={t("transfer.action")}
          onPress={() => setActiveSheet("transfer")}
        />
      )}
      {activeSheet === "pickup" && (
        <PickupSheet child={child} timing={timing} onRecorded={resetTime} onClose={() => setActiveSheet(null)} />
      )}
      {activeSheet === "transfer" && (
        <Sheet title={t("transfer.title")} onClose={() => setActiveSheet(null)}>
          <DestinationList onSelect={recordTransfer} />
        </Sheet>
      )}
    </Card>
  );
}

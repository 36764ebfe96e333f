import { deriveAttendanceDay, reasonSchema } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { AttendanceSubject } from "../../api/attendance/mutations";
import { useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { TextControl } from "../../components/form/TextField";
import { ErrorNotice } from "../../components/Notice";
import { Sheet } from "../../components/Sheet";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";
import { DestinationList } from "./DestinationList";
import { PickupSheet } from "./pickup/PickupSheet";
import { useTimeSelection } from "./recording/useTimeSelection";
import { useUndoableRecording } from "./recording/useUndoableRecording";

/** Records an event on `date` at a chosen time. A past day also requires a reason. */
export function EventRecorder({ child, date }: { child: AttendanceSubject; date: string }): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const isPastDay = date < useToday();
  const { time, at, setTime } = useTimeSelection(date);
  const { isBlocked, runAction } = useDoubleTapGuard();
  const [reason, setReason] = useState("");
  const [activeSheet, setActiveSheet] = useState<"pickup" | "transfer" | null>(null);

  const recording = useUndoableRecording(child);
  const { isPresent } = deriveAttendanceDay(child.events);
  const isIncomplete = isPastDay && (at === undefined || reason.trim() === "");
  const timing = { at, correctionReason: isPastDay ? reason : undefined };

  function resetTime(): void {
    setTime(null);
  }

  function recordTransfer(groupId: string): void {
    setActiveSheet(null);
    runAction(() => recording.mutate({ type: "transfer", groupId, ...timing }, { onSuccess: resetTime }));
  }

  function recordArrival(): void {
    runAction(() => recording.mutate({ type: "arrival", ...timing }, { onSuccess: resetTime }));
  }

  return (
    <Card className="gap-3 p-4">
      <DateTimeControl mode="time" label={t("common:fields.time")} value={time} onChange={setTime} />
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
          isDisabled={isIncomplete || isBlocked}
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
          isDisabled={isBlocked}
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

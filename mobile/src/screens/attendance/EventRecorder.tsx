import { deriveAttendanceDay, reasonSchema } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import type { AttendanceSubject } from "../../api/attendance/mutations";
import { InputScope, useRetainedState } from "../../auth/InputRetention";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button, type Action } from "../../components/Button";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { TextControl } from "../../components/form/TextField";
import { Icon, type IconName } from "../../components/Icon";
import { ErrorNotice } from "../../components/Notice";
import { Sheet } from "../../components/Sheet";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";
import { DestinationList } from "./DestinationList";
import { PickupSheet } from "./pickup/PickupSheet";
import { useTimeSelection } from "./recording/useTimeSelection";
import { useUndoableRecording } from "../../components/attendance/useUndoableRecording";

interface SideButtonProps extends Action {
  icon: IconName;
  /** Must contain `label`, so that voice control finds the button. */
  accessibilityLabel: string;
  isDisabled?: boolean;
}

function SideButton({ icon, label, accessibilityLabel, isDisabled = false, onPress }: SideButtonProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={accessibilityLabel}
      disabled={isDisabled}
      onPress={() => onPress()}
      className={`min-h-14 min-w-14 items-center justify-center rounded-control bg-primary-tint px-1 active:opacity-70 ${isDisabled ? "opacity-50" : "opacity-100"}`}
    >
      <Icon name={icon} color="primary" size={20} />
      <AppText variant="footnote" color="primary">
        {label}
      </AppText>
    </Pressable>
  );
}

/** Records an event now, or at a chosen time. A past `date` requires a time and a reason. */
export function EventRecorder({ child, date }: { child: AttendanceSubject; date: string }): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const isPastDay = date < useToday();
  const hasSeveralRooms = useSession().facility.type !== "home";
  // A retained time is not restored once another event is recorded.
  const subjectId = `${child.id}/${child.events.length}`;
  const { time, at, setTime } = useTimeSelection(date, subjectId);
  const { isBlocked, runAction } = useDoubleTapGuard();
  const [reason, setReason] = useState("");
  const [isTimeRequested, setIsTimeRequested] = useRetainedState(`isTimeRequested/${subjectId}/${date}`, false);
  const [activeSheet, setActiveSheet] = useState<"pickup" | "transfer" | null>(null);

  const recording = useUndoableRecording(child);
  const { isPresent } = deriveAttendanceDay(child.events);
  const isIncomplete = isPastDay && (at === undefined || reason.trim() === "");
  const hasTimeField = isPastDay || isTimeRequested;
  const timing = { at, correctionReason: isPastDay ? reason : undefined };

  function resetTime(): void {
    setTime(null);
    setIsTimeRequested(false);
  }

  function recordTransfer(groupId: string): void {
    setActiveSheet(null);
    runAction(() => recording.mutate({ type: "transfer", groupId, ...timing }, { onSuccess: resetTime }));
  }

  function recordArrival(): void {
    runAction(() => recording.mutate({ type: "arrival", ...timing }, { onSuccess: resetTime }));
  }

  const transferButton = !isPastDay && hasSeveralRooms && (
    <SideButton
      icon="swap-horizontal"
      label={t("transfer.shortAction")}
      accessibilityLabel={t("transfer.action")}
      isDisabled={!isPresent || isBlocked}
      onPress={() => setActiveSheet("transfer")}
    />
  );

  return (
    <View className="gap-2">
      {hasTimeField && (
        <View className="flex-row items-end gap-2">
          <View className="flex-1">
            <DateTimeControl mode="time" label={t("common:fields.time")} value={time} onChange={setTime} />
          </View>
          {transferButton}
        </View>
      )}
      {isPastDay && (
        <InputScope name={`${child.id}/${date}`}>
          <TextControl
            label={t("history.correctionReason")}
            maxLength={reasonSchema.maxLength ?? undefined}
            value={reason}
            onChange={setReason}
          />
        </InputScope>
      )}
      <ErrorNotice error={recording.error} />
      <View className="flex-row flex-wrap gap-2">
        {!isPastDay && (
          <SideButton
            icon={isTimeRequested ? "close" : "time-outline"}
            label={t(isTimeRequested ? "common:actions.cancel" : "common:fields.time")}
            accessibilityLabel={t(isTimeRequested ? "common:actions.cancel" : "history.otherTime")}
            onPress={() => (isTimeRequested ? resetTime() : setIsTimeRequested(true))}
          />
        )}
        {(hasTimeField || !isPresent) && (
          <Button
            isLarge
            className="grow"
            variant={isPresent ? "tonal" : "primary"}
            label={t("eventTypes.arrival")}
            isDisabled={isIncomplete || isBlocked}
            isLoading={recording.isPending}
            onPress={recordArrival}
          />
        )}
        {isPresent && (
          <Button
            isLarge
            className="grow"
            label={t("eventTypes.departure")}
            isDisabled={isIncomplete || isBlocked}
            onPress={() => setActiveSheet("pickup")}
          />
        )}
        {!hasTimeField && transferButton}
      </View>
      {activeSheet === "pickup" && (
        <PickupSheet child={child} timing={timing} onRecorded={resetTime} onClose={() => setActiveSheet(null)} />
      )}
      {activeSheet === "transfer" && (
        <Sheet title={t("transfer.title")} onClose={() => setActiveSheet(null)}>
          <DestinationList onSelect={recordTransfer} />
        </Sheet>
      )}
    </View>
  );
}

import { joinDetails } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useStore } from "zustand";
import { useRoster } from "../../api/attendance/queries";
import { useProvisionalChecks } from "../../api/rollCalls/provisionalChecks";
import { findOpenEvacuation, useRollCalls } from "../../api/rollCalls/queries";
import { useRoomAlerts } from "../../api/sharedDevices";
import type { LocalSharedDevice } from "../../auth/sharedDeviceStorage";
import { AppText } from "../../components/AppText";
import { useRosterEntries } from "../../components/attendance/rosterEntries";
import { Button } from "../../components/Button";
import { Notice } from "../../components/Notice";
import { useProgressFormatter } from "../../components/rollCalls/RollCallProgress";
import { isUnsent, omitPendingAttachments } from "../../offline/outboxEntry";
import { useOutbox } from "../../offline/useOutbox";
import { useConnectionStatus } from "../../realtime/useSocket";
import { useRootNavigation } from "../../routing/useRootNavigation";
import { useRuntime } from "../../runtime/useRuntime";
import { FaceTile } from "./FaceTile";
import { LockedRollCall } from "./LockedRollCall";
import { LockLayout } from "./LockLayout";
import { PinPad } from "./PinPad";

/** The head count and the state of the connection. */
function useRoomSummary(groupId: string): string {
  const { t } = useTranslation(["sharedDevices", "offline"]);
  const roster = useRoster().data;
  const childCount = useRosterEntries(roster).filter(({ location }) => location?.id === groupId).length;
  const unsentCount = useStore(
    useOutbox().store,
    ({ entries }) => omitPendingAttachments(entries.filter(isUnsent)).length,
  );
  const isOffline = useConnectionStatus() === "offline";
  const parts = [
    roster && t("lock.headCount", { count: childCount }),
    isOffline && t("lock.offline"),
    unsentCount > 0 && t("offline:deviceNotice.title", { count: unsentCount }),
  ];
  return joinDetails(parts);
}

function RollCallNotices(): ReactElement {
  const { t } = useTranslation("rollCalls");
  const formatProgress = useProgressFormatter();
  const evacuation = findOpenEvacuation(useRollCalls());
  const count = useProvisionalChecks().checks.length;
  return (
    <>
      {evacuation && (
        <Notice
          tone="danger"
          title={t("task", { kind: t(`kinds.${evacuation.kind}`) })}
          message={formatProgress(evacuation.people)}
        />
      )}
      {count > 0 && (
        <Notice tone="warning" title={t("provisional.count", { count })} message={t("provisional.message")} />
      )}
    </>
  );
}

export function LockScreen({ device }: { device: LocalSharedDevice }): ReactElement {
  const { t } = useTranslation(["sharedDevices", "rollCalls"]);
  const navigation = useRootNavigation();
  const { sharedDeviceStore, provisionalRollCallStore } = useRuntime();
  const roomSummary = useRoomSummary(device.groupId);
  const hasProvisionalChecks = useProvisionalChecks().checks.length > 0;
  const alertCount = useRoomAlerts().length;
  const [mode, setMode] = useState<"unlock" | "rollCall" | "confirmation">("unlock");
  const [selectedUserId, setSelectedUserId] = useState<string | null>(null);
  const selectedMember = device.members.find(({ user }) => user.id === selectedUserId);
  const users = device.members.map(({ user }) => user).sort((first, second) => first.name.localeCompare(second.name));

  async function unlockDevice(userId: string, pin: string): Promise<void> {
    if ((await sharedDeviceStore.getState().unlockDevice(userId, pin)) && mode === "confirmation") {
      provisionalRollCallStore.setState({ confirmingUserId: userId });
    }
  }

  function resetScreen(): void {
    setMode("unlock");
    setSelectedUserId(null);
  }

  if (mode === "rollCall") {
    return (
      <LockedRollCall
        onConfirm={hasProvisionalChecks ? () => setMode("confirmation") : undefined}
        onBack={resetScreen}
      />
    );
  }
  return (
    <LockLayout
      title={device.groupName}
      subtitle={roomSummary}
      onBack={selectedMember || mode === "confirmation" ? resetScreen : undefined}
      footer={
        <Button
          isLarge
          variant="danger"
          icon="exit"
          label={t("rollCalls:provisional.title")}
          onPress={() => setMode("rollCall")}
        />
      }
    >
      {selectedMember ? (
        <PinPad member={selectedMember} onSubmit={(pin) => unlockDevice(selectedMember.user.id, pin)} />
      ) : (
        <>
          <RollCallNotices />
          {alertCount > 0 && (
            <Notice tone="danger" title={t("alerts.count", { count: alertCount })} message={t("alerts.instruction")} />
          )}
          <AppText role="heading" variant="heading" className="pt-8 text-center">
            {mode === "confirmation" ? t("lock.confirmationPrompt") : t("lock.prompt")}
          </AppText>
          <View className="flex-row flex-wrap justify-center gap-2">
            {users.map(({ id, name }) => (
              <FaceTile key={id} personId={id} name={name} onPress={() => setSelectedUserId(id)} />
            ))}
          </View>
          <Button
            variant="text"
            icon="person-add-outline"
            label={t("lock.addMember")}
            className="self-center"
            onPress={() => navigation.navigate("SharedDeviceLogin")}
          />
        </>
      )}
    </LockLayout>
  );
}

import type { StaffPresence } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RECORD_STAFF_EVENT, useRecordStaffEvent, type StaffAction } from "../../api/rooms";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import type { IconName } from "../../components/Icon";
import { Section } from "../../components/layout/Section";
import { ErrorNotice, Notice } from "../../components/Notice";
import { countMissingRoomStaff, type RoomState } from "../../components/rooms/roomStates";
import { useFormatters } from "../../i18n/useFormatters";
import { UnsentMark } from "../../offline/UnsentMark";
import { usePendingEntries } from "../../offline/useOutbox";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";

interface PresenceButton extends StaffAction {
  name: "arrive" | "resume" | "enter" | "takeBreak" | "workElsewhere" | "leave";
  icon: IconName;
}

/** `groupId` is the displayed room. */
function listButtons(presence: StaffPresence | undefined, groupId: string): PresenceButton[] {
  if (!presence) {
    return [
      { name: "arrive", icon: "log-in", type: "arrival", groupId },
      { name: "workElsewhere", icon: "briefcase", type: "arrival", groupId: null },
    ];
  }
  const { isOnBreak } = presence;
  const buttons: (PresenceButton | false)[] = [
    presence.groupId !== groupId && { name: isOnBreak ? "resume" : "enter", icon: "log-in", type: "transfer", groupId },
    !isOnBreak && { name: "takeBreak", icon: "cafe", type: "break", groupId: null },
    { name: "leave", icon: "log-out", type: "departure", groupId: null },
    (isOnBreak || presence.groupId !== null) && {
      name: "workElsewhere",
      icon: "briefcase",
      type: "transfer",
      groupId: null,
    },
  ];
  return buttons.filter((button) => button !== false);
}

interface OwnPresenceSectionProps {
  /** Undefined when the user is not on site. */
  presence: StaffPresence | undefined;
  currentRoom: RoomState | undefined;
  displayedGroupId: string;
}

export function OwnPresenceSection({ presence, currentRoom, displayedGroupId }: OwnPresenceSectionProps): ReactElement {
  const { t } = useTranslation("rooms");
  const { formatTime } = useFormatters();
  const { isBlocked, runAction } = useDoubleTapGuard();
  const recording = useRecordStaffEvent();
  const unsentEntries = usePendingEntries(RECORD_STAFF_EVENT);
  const missingCount = currentRoom ? countMissingRoomStaff(currentRoom, { addedStaffCount: -1 }) : 0;

  function getStatusText(): string {
    if (!presence) {
      return t("presence.absent");
    }
    const time = formatTime(presence.at);
    if (currentRoom) {
      return t("presence.inRoom", { name: currentRoom.group.name, time });
    }
    return t(presence.isOnBreak ? "presence.onBreak" : "presence.elsewhere", { time });
  }

  return (
    <Section title={t("presence.title")}>
      <Card className="gap-3 p-4">
        <AppText variant="strong">{getStatusText()}</AppText>
        <View className="flex-row flex-wrap gap-2">
          {listButtons(presence, displayedGroupId).map(({ name, icon, ...action }) => (
            <Button
              key={name}
              variant={action.groupId ? "primary" : "tonal"}
              icon={icon}
              label={t(`presence.${name}`)}
              isDisabled={isBlocked}
              onPress={() => runAction(() => recording.mutate(action))}
              className="grow"
            />
          ))}
        </View>
        {missingCount > 0 && <Notice tone="warning" message={t("presence.leavingWarning", { count: missingCount })} />}
        <UnsentMark entries={unsentEntries} />
        <ErrorNotice error={recording.error} />
      </Card>
    </Section>
  );
}

import { getFullName, joinDetails, type Child, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import { PresenceAvatar } from "../../../components/attendance/PresenceAvatar";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { Card } from "../../../components/Card";
import { Icon } from "../../../components/Icon";
import { useLocationFormatter } from "../../../i18n/useLocationFormatter";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AbsenceChildCardRows } from "../../absences/AbsenceChildCardRows";
import { LogbookChildCardRows } from "../../logbook/LogbookChildCardRows";
import { MediaChildCardRows } from "../../media/MediaChildCardRows";
import { PrivacyChildCardRows } from "../../privacy/PrivacyChildCardRows";

const FACE_SIZE_DP = 56;

interface ChildCardProps {
  home: Home;
  child: Child;
  /** Undefined when the child is not enrolled today. */
  entry: RosterEntry | undefined;
  hasLargePhoto: boolean;
}

export function ChildCard({ home, child, entry, hasLargePhoto }: ChildCardProps): ReactElement {
  const { t } = useTranslation(["children", "attendance"]);
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const { formatStatus } = useStatusFormatters();
  const formatLocation = useLocationFormatter();
  const isPresent = entry?.status === "present";

  function getStatusText(): string {
    if (child.isAttendanceHidden && child.status === "active") {
      return t("record.attendanceHidden");
    }
    if (!entry) {
      return child.isStartConfirmed && child.startDate > home.roster.date
        ? t("record.startsOn", { date: formatDate(child.startDate) })
        : t(`statuses.${child.status}`);
    }
    const pickupName = entry.attendance.visits.at(-1)?.pickupName;
    const group = entry.location;
    const location = group && (group.id !== entry.groupId || group.location !== "room") && formatLocation(group);
    return joinDetails([
      formatStatus(entry),
      pickupName && t("attendance:pickup.with", { name: pickupName }),
      location,
    ]);
  }

  return (
    <Card>
      <Pressable
        testID="child-tile"
        role="button"
        aria-label={`${getFullName(child)}, ${getStatusText()}`}
        onPress={() => navigation.navigate("Child", { childId: child.id })}
        className="flex-row items-center gap-3 rounded-card px-3 py-2 active:opacity-60 web:[outline-offset:-3px]"
      >
        <PresenceAvatar child={child} isPresent={isPresent} size={FACE_SIZE_DP} />
        <View className="flex-1">
          <AppText variant="heading">{child.firstName}</AppText>
          <AppText variant="caption" color={isPresent ? "success" : "secondary"}>
            {getStatusText()}
          </AppText>
        </View>
        <Icon name="chevron-forward" color="secondary" size={18} />
      </Pressable>
      <MediaChildCardRows home={home} child={child} isLarge={hasLargePhoto} />
      <LogbookChildCardRows home={home} child={child} />
      <AbsenceChildCardRows childId={child.id} />
      <PrivacyChildCardRows child={child} />
    </Card>
  );
}

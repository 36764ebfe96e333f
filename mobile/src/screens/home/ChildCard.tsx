import { getFullName, type Child, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AttendanceBadges } from "../attendance/AttendanceBadges";
import type { RosterEntry } from "../../components/attendance/rosterEntries";
import { LogbookChildCardRows } from "../logbook/LogbookChildCardRows";
import { MediaChildCardRows } from "../media/MediaChildCardRows";
import { AbsenceChildCardRows } from "../absences/AbsenceChildCardRows";
import { PrivacyChildCardRows } from "../privacy/PrivacyChildCardRows";

interface ChildCardProps {
  home: Home;
  child: Child;
  /** Undefined when the child is not enrolled today. */
  entry: RosterEntry | undefined;
}

export function ChildCard({ home, child, entry }: ChildCardProps): ReactElement {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const enrollmentLabel =
    child.isStartConfirmed && child.startDate > home.roster.date
      ? t("record.startsOn", { date: formatDate(child.startDate) })
      : t(`statuses.${child.status}`);

  return (
    <Card>
      <View className="border-b border-divider">
        <ListRow
          leading={<Avatar name={getFullName(child)} />}
          title={getFullName(child)}
          subtitle={child.groupName}
          onPress={() => navigation.navigate("ChildRecord", { childId: child.id })}
        >
          {entry ? (
            <AttendanceBadges entry={entry} />
          ) : (
            <Badge icon="calendar-outline" tone="secondary" label={enrollmentLabel} />
          )}
        </ListRow>
      </View>
      <LogbookChildCardRows home={home} child={child} />
      <MediaChildCardRows home={home} child={child} />
      <AbsenceChildCardRows home={home} child={child} />
      <PrivacyChildCardRows child={child} />
    </Card>
  );
}

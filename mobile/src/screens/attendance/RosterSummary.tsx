import type { Roster } from "@nidelle/contracts";
import { useCallback, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { Placeholder } from "../../components/Placeholder";
import { Section } from "../../components/layout/Section";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { belongsToGroup, useRosterEntries } from "../../components/attendance/rosterEntries";
import { RosterRow } from "./RosterRow";

const MAX_LISTED_CHILD_COUNT = 20;

/** Home's roster: a row for each child, or a row for each group when the list would be long. */
export function RosterSummary({ roster }: { roster: Roster }): ReactElement {
  const { t } = useTranslation("attendance");
  const navigation = useAppNavigation();
  const entries = useRosterEntries(roster);
  const emptyState = useSetupPlaceholder(roster.groups.length);
  const navigateToChild = useCallback(
    (childId: string) => navigation.navigate("ChildAttendance", { childId }),
    [navigation],
  );

  if (entries.length === 0) {
    return <Placeholder {...emptyState} />;
  }
  if (entries.length <= MAX_LISTED_CHILD_COUNT) {
    return (
      <Section title={t("summary.children")}>
        <View className="gap-2">
          {entries.map((entry) => (
            <RosterRow key={entry.id} entry={entry} onPress={navigateToChild} />
          ))}
        </View>
      </Section>
    );
  }
  return (
    <Section title={t("summary.groups")}>
      <Card>
        {roster.groups
          .filter((group) => entries.some((entry) => belongsToGroup(entry, group.id)))
          .map(({ id, name, room }) => (
            <ListRow
              key={id}
              leading={<IconTile name="shapes" tone="attendance" />}
              title={name}
              subtitle={t("summary.room", { room, count: entries.filter((entry) => entry.location?.id === id).length })}
              onPress={() => navigation.navigate("Attendance", { groupId: id })}
            />
          ))}
      </Card>
    </Section>
  );
}

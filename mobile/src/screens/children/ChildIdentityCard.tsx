import { getFullName, WEEKDAYS, type ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useGroups } from "../../api/facility";
import { useSession, useToday } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { FactList } from "../../components/FactList";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useAgeFormatter } from "../../components/children/useAgeFormatter";

export function ChildIdentityCard({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation(["children", "attendance", "common"]);
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const today = useToday();
  const { formatDate, formatClockTime } = useFormatters();
  const formatAge = useAgeFormatter();
  const groups = useGroups().data ?? [];

  const scheduledDays = WEEKDAYS.filter((weekday) => child.schedule[weekday]).map(
    (weekday) => `${t(`common:shortWeekdays.${weekday}`)}${child.schedule[weekday] === "half" ? " ½" : ""}`,
  );
  const plannedChanges = child.enrollments.slice(1).filter((enrollment) => enrollment.startDate > today);

  return (
    <Card>
      <ListRow
        leading={<Avatar name={getFullName(child)} />}
        title={getFullName(child)}
        subtitle={`${child.groupName} · ${formatAge(child.birthDate)}`}
        trailing={
          user.role === "manager" &&
          !child.isErased && (
            <IconButton
              icon="create-outline"
              label={t("form.edit")}
              onPress={() => navigation.navigate("ChildForm", { childId: child.id })}
            />
          )
        }
      >
        {child.status !== "active" && (
          <Badge icon="information-circle-outline" tone="secondary" label={t(`statuses.${child.status}`)} />
        )}
        {child.pickupRestrictions.map(({ id, name }) => (
          <Badge key={id} icon="hand-left" tone="danger" label={t("attendance:pickup.restriction", { name })} />
        ))}
      </ListRow>
      <View className="px-3 pb-3">
        <FactList
          facts={[
            { label: t("form.birthDate"), value: formatDate(child.birthDate) },
            { label: t("common:fields.firstDay"), value: formatDate(child.startDate) },
            { label: t("common:fields.lastDay"), value: child.endDate && formatDate(child.endDate) },
            { label: t("schedule.label"), value: scheduledDays.join(", ") || t("schedule.occasional") },
            {
              label: t("form.expectedArrivalTime"),
              value: formatClockTime(child.expectedArrivalTime ?? facility.expectedArrivalTime),
            },
            ...plannedChanges.map(({ startDate, groupId }) => ({
              label: t("record.plannedChange", { date: formatDate(startDate) }),
              value: groups.find((group) => group.id === groupId)?.name,
            })),
          ]}
        />
      </View>
    </Card>
  );
}

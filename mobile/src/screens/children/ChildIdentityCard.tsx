import { getFullName, type ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSession } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { FactList } from "../../components/FactList";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useAgeFormatter } from "../../components/children/useAgeFormatter";
import { useScheduleFormatter } from "../../components/children/useScheduleFormatter";

export function ChildIdentityCard({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation(["children", "attendance", "common"]);
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const { formatDate, formatClockTime } = useFormatters();
  const formatAge = useAgeFormatter();
  const formatSchedule = useScheduleFormatter();

  return (
    <Card>
      <ListRow
        leading={<Avatar personId={child.id} name={getFullName(child)} />}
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
          <Badge
            icon="information-circle-outline"
            tone="secondary"
            label={t(child.isCancelled ? "cancellation.badge" : `statuses.${child.status}`)}
          />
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
            {
              label: t("common:fields.lastDay"),
              value: child.endDate && !child.isCancelled ? formatDate(child.endDate) : null,
            },
            { label: t("schedule.label"), value: formatSchedule(child.schedule) },
            {
              label: t("form.expectedArrivalTime"),
              value: formatClockTime(child.expectedArrivalTime ?? facility.expectedArrivalTime),
            },
          ]}
        />
      </View>
    </Card>
  );
}

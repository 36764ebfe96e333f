import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSession } from "../../auth/useSession";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { FactList } from "../../components/FactList";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useScheduleFormatter } from "../../components/children/useScheduleFormatter";

export function ChildIdentityCard({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const { formatDate, formatClockTime } = useFormatters();
  const formatSchedule = useScheduleFormatter();
  const attendanceFacts = [
    { label: t("schedule.label"), value: formatSchedule(child.schedule) },
    {
      label: t("form.expectedArrivalTime"),
      value: formatClockTime(child.expectedArrivalTime ?? facility.expectedArrivalTime),
    },
  ];

  return (
    <Card>
      <ListRow
        leading={<IconTile name="people" />}
        title={child.groupName}
        subtitle={t("common:fields.group")}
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
      />
      <View className="px-3 pb-3">
        <FactList
          facts={[
            { label: t("form.birthDate"), value: formatDate(child.birthDate) },
            { label: t("common:fields.firstDay"), value: formatDate(child.startDate) },
            {
              label: t("common:fields.lastDay"),
              value: child.endDate && !child.isCancelled ? formatDate(child.endDate) : null,
            },
            ...(child.isAttendanceHidden ? [] : attendanceFacts),
          ]}
        />
      </View>
    </Card>
  );
}

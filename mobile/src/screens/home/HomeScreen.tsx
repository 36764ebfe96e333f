import { isStaff } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useHome } from "../../api/home";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useFormatters } from "../../i18n/useFormatters";
import { NotificationBell } from "../notifications/NotificationBell";
import { FamilyHome } from "./FamilyHome";
import { StaffHome } from "./StaffHome";

export function HomeScreen(): ReactElement {
  const { t } = useTranslation();
  const { user, facility } = useSession();
  const today = useToday();
  const { formatDate } = useFormatters();
  const homeQuery = useHome();

  return (
    <Screen title={facility.name}>
      <ScrollContent isWide onRefresh={homeQuery.refetch}>
        <View className="flex-row items-center gap-3">
          <View className="flex-1">
            <AppText role="heading" variant="display">
              {t("greeting", { name: user.name.split(" ")[0] })}
            </AppText>
            <AppText color="secondary">{formatDate(today, "weekday")}</AppText>
          </View>
          <NotificationBell unreadCount={homeQuery.data?.notifications.unreadCount ?? 0} />
        </View>
        <QueryContent query={homeQuery}>
          {(home) => (isStaff(user) ? <StaffHome home={home} /> : <FamilyHome home={home} />)}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}

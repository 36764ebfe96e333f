import type { Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useChildTasks({ paperwork: { unconfirmedStartCount } }: Home): HomeTasks {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  return [
    unconfirmedStartCount > 0 && {
      urgency: "today",
      icon: "person-add",
      tone: "primary",
      title: t("firstDay.homeTask", { count: unconfirmedStartCount }),
      onPress: () => navigation.navigate("UnconfirmedStartList"),
    },
  ];
}

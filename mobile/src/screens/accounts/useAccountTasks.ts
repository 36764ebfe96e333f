import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useAccountTasks(): HomeTasks {
  const { t } = useTranslation("accounts");
  const navigation = useAppNavigation();
  const { user } = useSession();
  return [
    user.role === "manager" &&
      !user.isTotpEnabled && {
        urgency: "week",
        icon: "shield-checkmark",
        tone: "primary",
        title: t("totp.prompt"),
        subtitle: t("totp.promptHint"),
        onPress: () => navigation.navigate("TotpSetup"),
      },
  ];
}

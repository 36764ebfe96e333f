import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import type { PlaceholderProps } from "../Placeholder";
import { useAppNavigation } from "../../routing/useAppNavigation";

/** The empty state of a screen with no children: a manager's next set-up step, or an explanation for other roles. */
export function useSetupPlaceholder(groupCount: number): PlaceholderProps {
  const { t } = useTranslation(["facility", "imports"]);
  const navigation = useAppNavigation();
  const { role } = useSession().user;

  if (role !== "manager") {
    return { icon: "happy-outline", title: t("setup.noChildren"), message: t(`setup.${role}Hint`) };
  }
  const secondaryAction = { label: t("imports:roster.title"), onPress: () => navigation.navigate("RosterImport") };
  if (groupCount === 0) {
    return {
      icon: "shapes-outline",
      title: t("setup.noGroups"),
      message: t("setup.groupHint"),
      action: { label: t("setup.addFirstGroup"), onPress: () => navigation.navigate("GroupForm", {}) },
      secondaryAction,
    };
  }
  return {
    icon: "happy-outline",
    title: t("setup.noChildren"),
    message: t("setup.childHint"),
    action: { label: t("setup.addChild"), onPress: () => navigation.navigate("ChildForm", {}) },
    secondaryAction,
  };
}

import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import { IconButton } from "../../../components/Button";
import { Icon } from "../../../components/Icon";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useTaskColumnWidth } from "../useTaskColumnWidth";

/** The bell and the gap before it. With them, the button has the width of the task column. */
const BELL_WIDTH_DP = 58;

export function SearchButton(): ReactElement {
  const { t } = useTranslation(["home", "common"]);
  const navigation = useAppNavigation();
  const taskColumnWidth = useTaskColumnWidth();
  const openSearch = (): void => navigation.navigate("Search");

  if (taskColumnWidth === null) {
    return (
      <View className="rounded-full border border-divider bg-card p-0.5">
        <IconButton icon="search" label={t("common:actions.search")} onPress={openSearch} />
      </View>
    );
  }
  return (
    <Pressable
      role="button"
      aria-label={`${t("common:actions.search")}, ${t("search.placeholder")}`}
      onPress={openSearch}
      className="min-h-12 flex-row items-center gap-2 rounded-control border border-outline bg-card px-3 active:opacity-60"
      style={{ width: taskColumnWidth - BELL_WIDTH_DP }}
    >
      <Icon name="search" color="secondary" size={20} />
      <AppText color="secondary" numberOfLines={1} className="shrink">
        {t("search.placeholder")}
      </AppText>
    </Pressable>
  );
}

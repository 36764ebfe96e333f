import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable } from "react-native";
import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function ChildLookupTile({ groupId }: { groupId: string }): ReactElement {
  const { t } = useTranslation("rooms");
  const navigation = useAppNavigation();
  return (
    <Pressable
      role="button"
      onPress={() => navigation.navigate("ChildLookup", { groupId })}
      className="min-h-32 grow items-center justify-center gap-1 rounded-card border border-dashed border-outline p-2 active:opacity-60"
    >
      <Icon name="person-add-outline" color="primary" size={28} />
      <AppText variant="label" color="primary" className="text-center">
        {t("lookup.title")}
      </AppText>
    </Pressable>
  );
}

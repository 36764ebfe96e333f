import { memo, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { IconTile } from "../../components/Icon";
import { useLayout } from "../../theme/useLayout";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useMenuEntries } from "../more/useMenuEntries";

/** Memoized, because its parent re-renders at each refetch of Home. */
export const ShortcutGrid = memo(function ShortcutGrid(): ReactElement {
  const { i18n } = useTranslation();
  const navigation = useAppNavigation();
  const { role } = useSession().user;
  const entries = useMenuEntries().filter((entry) => entry.quickActionRoles?.includes(role));
  const widthClass = useLayout().isCompact ? "basis-2/5" : "basis-1/4";

  return (
    <View className="flex-row flex-wrap gap-2">
      {entries.map(({ icon, tone, getLabel, openScreen }) => (
        <Pressable
          key={getLabel(i18n)}
          role="button"
          onPress={() => openScreen(navigation)}
          className={`grow items-center gap-2 rounded-card border border-divider bg-card px-1 py-3 active:opacity-70 ${widthClass}`}
        >
          <IconTile name={icon} tone={tone} />
          <AppText variant="label" className="text-center">
            {getLabel(i18n)}
          </AppText>
        </Pressable>
      ))}
    </View>
  );
});

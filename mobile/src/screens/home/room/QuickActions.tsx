import { memo, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import type { BadgeAppearance } from "../../../components/Badge";
import type { Action } from "../../../components/Button";
import { IconTile } from "../../../components/Icon";
import { useAppNavigation } from "../../../routing/useAppNavigation";

interface QuickActionProps extends Action, BadgeAppearance {
  /** Must contain `label`, so that voice control finds the button. */
  accessibilityLabel?: string;
}

function QuickAction({ icon, tone, label, accessibilityLabel = label, onPress }: QuickActionProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={accessibilityLabel}
      onPress={() => onPress()}
      className="min-w-[19.5%] items-center rounded-control py-0.5 active:opacity-60"
    >
      <IconTile isSmall name={icon} tone={tone} />
      <AppText variant="footnote" maxFontSizeMultiplier={1.5}>
        {label}
      </AppText>
    </Pressable>
  );
}

/** Five at most. Memoized, because its parent re-renders at each refetch of Home. */
export const QuickActions = memo(function QuickActions({ groupId }: { groupId: string | undefined }): ReactElement {
  const { t } = useTranslation(["home", "meals", "paperwork"]);
  const navigation = useAppNavigation();

  return (
    <View className="flex-row flex-wrap justify-around gap-y-2 pb-0.5">
      <QuickAction
        icon="create"
        tone="development"
        label={t("quickActions.note")}
        onPress={() => navigation.navigate("ObservationChildPicker")}
      />

      <QuickAction
        icon="camera"
        tone="logbook"
        label={t("quickActions.photo")}
        onPress={() => navigation.navigate("GalleryUpload", { groupId })}
      />
      <QuickAction
        icon="restaurant"
        tone="meals"
        label={t("quickActions.meal")}
        accessibilityLabel={t("meals:service.title")}
        onPress={() => navigation.navigate("MealService")}
      />
      <QuickAction
        icon="walk"
        tone="attendance"
        label={t("quickActions.rollCall")}
        onPress={() => navigation.navigate("RollCall")}
      />
      <QuickAction
        icon="bandage"
        tone="documents"
        label={t("quickActions.accident")}
        accessibilityLabel={t("paperwork:accidents.create")}
        onPress={() => navigation.navigate("AccidentReportForm", {})}
      />
    </View>
  );
});

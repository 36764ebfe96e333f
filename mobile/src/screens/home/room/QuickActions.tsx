import { memo, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import type { BadgeAppearance } from "../../../components/Badge";
import type { Action } from "../../../components/Button";
import { IconTile } from "../../../components/Icon";
import { TAB_NAMES_BY_ROLE } from "../../../routing/tabs";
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
  const { t } = useTranslation(["home", "logbook", "meals", "paperwork"]);
  const navigation = useAppNavigation();
  const hasLogbookTab = TAB_NAMES_BY_ROLE[useSession().user.role].includes("LogbookTab");

  return (
    <View className="flex-row flex-wrap justify-around gap-y-2 pb-0.5">
      {hasLogbookTab ? (
        <QuickAction
          icon="create"
          tone="development"
          label={t("quickActions.note")}
          onPress={() => navigation.navigate("ObservationChildPicker")}
        />
      ) : (
        <QuickAction
          icon="book"
          tone="logbook"
          label={t("logbook:title")}
          onPress={() => navigation.navigate("Logbook")}
        />
      )}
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

import type { NativeStackHeaderProps } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { AppText } from "../components/AppText";
import { IconButton } from "../components/Button";
import { useScreenInsets } from "../components/layout/useScreenInsets";
import { MAX_TOAST_FONT_SCALE, ToastOutlet } from "../components/Toast";

/** Fits the three lines of a toast. */
const HEADER_HEIGHT_DP = 64;

/** The height does not depend on the content, so a toast replaces the title without moving or covering a control. */
export function ScreenHeader({ navigation, options, back }: NativeStackHeaderProps): ReactElement {
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();
  const { left, right } = useScreenInsets();
  const { fontScale } = useWindowDimensions();
  const height = HEADER_HEIGHT_DP * Math.min(Math.max(fontScale, 1), MAX_TOAST_FONT_SCALE);

  return (
    <View className="bg-page" style={{ paddingTop: top, paddingLeft: left, paddingRight: right }}>
      <View className="flex-row items-center px-2" style={{ height }}>
        {back && <IconButton icon="arrow-back" label={t("actions.back")} onPress={navigation.goBack} />}
        <View className="flex-1 justify-center self-stretch">
          {Boolean(options.title) && (
            <View accessible role="heading" aria-label={options.title} className="px-2">
              <AppText
                aria-hidden
                variant={back ? "heading" : "title"}
                numberOfLines={2}
                maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}
              >
                {options.title}
              </AppText>
            </View>
          )}
          <ToastOutlet />
        </View>
        {options.headerRight?.({ canGoBack: back !== undefined })}
      </View>
    </View>
  );
}

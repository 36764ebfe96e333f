import type { NativeStackHeaderProps } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../components/AppText";
import { IconButton } from "../components/Button";
import { HeaderFrame } from "../components/layout/HeaderFrame";
import { LockButton } from "../components/sharedDevices/LockButton";
import { MAX_TOAST_FONT_SCALE, ToastOutlet } from "../components/Toast";

export function ScreenHeader({ navigation, options, back }: NativeStackHeaderProps): ReactElement {
  const { t } = useTranslation();

  return (
    <HeaderFrame className="px-2">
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
      <LockButton />
    </HeaderFrame>
  );
}

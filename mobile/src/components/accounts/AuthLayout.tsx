import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { SafeAreaView } from "react-native-safe-area-context";
import { useAuthState } from "../../auth/useAuthState";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { Logo } from "../Logo";
import { ScrollContent } from "../layout/ScrollContent";
import { useLanguage } from "../../i18n/useLanguage";
import { SCROLLBAR_CLASSES } from "../../theme/scrollbar";

interface AuthLayoutProps {
  title: string;
  subtitle?: string;
  children: ReactNode;
}

export function AuthLayout({ title, subtitle, children }: AuthLayoutProps): ReactElement {
  const { t } = useTranslation();
  const setLanguage = useAuthState((state) => state.setLanguage);
  const isSignedOut = useAuthState((state) => state.session === null);
  const otherLanguage = useLanguage() === "fr" ? "en" : "fr";

  return (
    <SafeAreaView role="main" style={{ flex: 1 }} className={SCROLLBAR_CLASSES}>
      <ScrollContent>
        <View className="w-full max-w-md gap-4 self-center pt-8">
          <View className="flex-row items-start justify-between">
            <Logo />
            {isSignedOut && (
              <Button
                variant="text"
                icon="language"
                label={t(`languages.${otherLanguage}`)}
                onPress={() => setLanguage(otherLanguage)}
              />
            )}
          </View>
          <View className="gap-1 py-2">
            <AppText role="heading" variant="display">
              {title}
            </AppText>
            {Boolean(subtitle) && <AppText color="secondary">{subtitle}</AppText>}
          </View>
          {children}
        </View>
      </ScrollContent>
    </SafeAreaView>
  );
}

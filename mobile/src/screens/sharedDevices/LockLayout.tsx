import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { SafeAreaView } from "react-native-safe-area-context";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { ScrollContent } from "../../components/layout/ScrollContent";

interface LockLayoutProps {
  title: string;
  subtitle?: string;
  onBack?: () => void;
  footer: ReactNode;
  children: ReactNode;
}

export function LockLayout({ title, subtitle, onBack, footer, children }: LockLayoutProps): ReactElement {
  const { t } = useTranslation();
  return (
    <SafeAreaView role="main" style={{ flex: 1 }}>
      <View className="w-full max-w-6xl flex-row items-center gap-2 self-center px-4 pb-2 pt-4">
        {onBack && <IconButton icon="arrow-back" label={t("actions.back")} onPress={onBack} />}
        <View className="flex-1">
          <AppText role="heading" variant={onBack ? "title" : "display"}>
            {title}
          </AppText>
          {Boolean(subtitle) && <AppText color="secondary">{subtitle}</AppText>}
        </View>
      </View>
      <ScrollContent isWide>{children}</ScrollContent>
      <View className="border-t border-divider bg-card p-3">
        <View className="w-full max-w-3xl gap-2 self-center">{footer}</View>
      </View>
    </SafeAreaView>
  );
}

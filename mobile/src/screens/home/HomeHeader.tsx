import type { ReactElement, ReactNode } from "react";
import { View } from "react-native";
import { useHome } from "../../api/home";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { HeaderFrame } from "../../components/layout/HeaderFrame";
import { MAX_TOAST_FONT_SCALE, ToastOutlet } from "../../components/Toast";
import { useLayout } from "../../theme/useLayout";
import { NotificationBell } from "../notifications/NotificationBell";
import { SearchButton } from "./manager/SearchButton";

/** On a phone, a longer title has a smaller font. */
const MAX_DISPLAY_TITLE_LENGTH = 16;

interface HomeHeaderProps {
  title: string;
  subtitle: string;
  /** Beside the bell: the room's ratio. */
  children?: ReactNode;
}

/** Home's only header. Pass it as the `header` of Screen. */
export function HomeHeader({ title, subtitle, children }: HomeHeaderProps): ReactElement {
  const { role } = useSession().user;
  const { hasTwoColumns, isCompact } = useLayout();
  const unreadCount = useHome().data?.notifications.unreadCount ?? 0;
  const hasLargeTitle = hasTwoColumns || (!isCompact && title.length <= MAX_DISPLAY_TITLE_LENGTH);
  return (
    <HeaderFrame className="w-full max-w-6xl gap-2 self-center px-4">
      <View className="flex-1 justify-center self-stretch">
        <AppText
          role="heading"
          variant={hasLargeTitle ? "display" : "title"}
          numberOfLines={1}
          maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}
        >
          {title}
        </AppText>
        <AppText variant="caption" color="secondary" numberOfLines={1} maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}>
          {subtitle}
        </AppText>
        <ToastOutlet />
      </View>
      {children}
      {role === "manager" && <SearchButton />}
      <NotificationBell unreadCount={unreadCount} />
    </HeaderFrame>
  );
}

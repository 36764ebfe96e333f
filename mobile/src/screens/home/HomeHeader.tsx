import type { ReactElement, ReactNode } from "react";
import { useWindowDimensions, View } from "react-native";
import { useHome } from "../../api/home";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { HeaderFrame } from "../../components/layout/HeaderFrame";
import { useMeasuredWidth } from "../../components/layout/useMeasuredWidth";
import { LockButton } from "../../components/sharedDevices/LockButton";
import { MAX_TOAST_FONT_SCALE, ToastOutlet } from "../../components/Toast";
import { selectFittingVariant } from "../../theme/selectFittingVariant";
import { useLayout } from "../../theme/useLayout";
import { NotificationBell } from "../notifications/NotificationBell";
import { SearchButton } from "./manager/SearchButton";

const MIN_TOP_PADDINGS_DP = { phone: 12, wide: 20 };
/** The estimate uses a mean character width, and a short title can be wider than that. */
const TITLE_WIDTH_RATIO = 0.92;

interface HomeHeaderProps {
  title: string;
  subtitle: string;
  /** Beside the bell: the room's ratio. A toast covers it, because it needs that width on a phone. */
  children?: ReactNode;
}

/** Home's only header. Pass it as the `header` of Screen. */
export function HomeHeader({ title, subtitle, children }: HomeHeaderProps): ReactElement {
  const { role } = useSession().user;
  const { hasTwoColumns } = useLayout();
  const unreadCount = useHome().data?.notifications.unreadCount ?? 0;
  const { width, onLayout } = useMeasuredWidth();
  const fontScale = Math.min(useWindowDimensions().fontScale, MAX_TOAST_FONT_SCALE);
  const titleWidth = (width * TITLE_WIDTH_RATIO) / fontScale;
  return (
    <HeaderFrame
      className="w-full max-w-6xl gap-2 self-center px-4"
      minTopPadding={MIN_TOP_PADDINGS_DP[hasTwoColumns ? "wide" : "phone"]}
    >
      <View className="flex-1 flex-row items-center gap-2 self-stretch">
        <View className="flex-1" onLayout={onLayout}>
          <AppText
            role="heading"
            variant={selectFittingVariant(title, titleWidth, ["display", "title", "heading", "strong"])}
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}
          >
            {title}
          </AppText>
          <AppText variant="caption" color="secondary" numberOfLines={1} maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}>
            {subtitle}
          </AppText>
        </View>
        {children}
        <ToastOutlet />
      </View>
      {role === "manager" && <SearchButton />}
      <NotificationBell unreadCount={unreadCount} />
      <LockButton />
    </HeaderFrame>
  );
}

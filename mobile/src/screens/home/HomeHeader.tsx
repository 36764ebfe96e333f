import type { ReactElement, ReactNode } from "react";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { NotificationBell } from "../notifications/NotificationBell";

interface HomeHeaderProps {
  title: string;
  subtitle: string;
  unreadCount: number;
  /** Beside the bell: the room's ratio, or the search. */
  children?: ReactNode;
}

/** Home's only header. The navigator's is hidden. */
export function HomeHeader({ title, subtitle, unreadCount, children }: HomeHeaderProps): ReactElement {
  return (
    <View className="flex-row items-center gap-2">
      <View className="flex-1">
        <AppText role="heading" variant="display" numberOfLines={1}>
          {title}
        </AppText>
        <AppText variant="caption" color="secondary" numberOfLines={1}>
          {subtitle}
        </AppText>
      </View>
      {children}
      <NotificationBell unreadCount={unreadCount} />
    </View>
  );
}

import type { BottomTabBarProps } from "@react-navigation/bottom-tabs";
import { CommonActions, StackActions, useLinkBuilder, useLinkProps } from "@react-navigation/native";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, ScrollView, useWindowDimensions, View } from "react-native";
import { useSession } from "../auth/useSession";
import { AppText } from "../components/AppText";
import { Avatar } from "../components/Avatar";
import { Icon } from "../components/Icon";
import { Logo } from "../components/Logo";
import type { TabName } from "../routing/destinations";
import { MENU_SECTIONS, type MenuSection } from "../routing/destinationTypes";
import type { Destination } from "../routing/useDestinations";
import { useMenuDestinations } from "../routing/useMenuEntries";
import { SCROLLBAR_CLASSES } from "../theme/scrollbar";
import { useTabLabels } from "./useTabLabels";

const SIDEBAR_WIDTH_DP = 240;
const MAX_WIDTH_SCALE = 1.5;

interface SidebarLinkProps extends Pick<BottomTabBarProps, "state"> {
  tabName: TabName;
  label: string;
  children: ReactNode;
}

/** Pressing the current destination returns to its first page. */
function SidebarLink({ state, tabName, label, children }: SidebarLinkProps): ReactElement {
  const { buildHref } = useLinkBuilder();
  const currentRoute = state.routes[state.index];
  const isCurrent = currentRoute?.name === tabName;
  const stackKey = isCurrent ? currentRoute.state?.key : undefined;
  const linkProps = useLinkProps({
    href: buildHref(tabName),
    action: stackKey
      ? { ...StackActions.popToTop(), target: stackKey }
      : { ...CommonActions.navigate(tabName), target: state.key },
  });
  return (
    <Pressable
      {...linkProps}
      aria-label={label}
      aria-current={isCurrent && "page"}
      accessibilityState={{ selected: isCurrent }}
      className={`min-h-11 flex-row items-center gap-2.5 rounded-control px-3 py-1 active:opacity-70 web:[outline-offset:-2px] ${isCurrent ? "bg-primary-tint" : "bg-card web:hover:bg-inset"}`}
    >
      {children}
    </Pressable>
  );
}

export function Sidebar({ state, insets }: BottomTabBarProps): ReactElement {
  const { t } = useTranslation("navigation");
  const { user } = useSession();
  const { fontScale } = useWindowDimensions();
  const getTabLabels = useTabLabels();
  const destinations = useMenuDestinations().filter(({ name }) => name !== "SettingsTab");
  const width = SIDEBAR_WIDTH_DP * Math.min(Math.max(fontScale, 1), MAX_WIDTH_SCALE) + insets.left;

  function renderDestination({ name, icon, label }: Destination): ReactElement {
    const isCurrent = state.routes[state.index]?.name === name;
    const color = isCurrent ? "primary" : "foreground";
    const { accessibilityLabel, badge } = getTabLabels(name, label);
    return (
      <SidebarLink key={name} state={state} tabName={name} label={accessibilityLabel}>
        <Icon name={isCurrent ? icon : `${icon}-outline`} color={color} size={20} />
        <AppText variant={isCurrent ? "strong" : "body"} color={color} className="flex-1">
          {label}
        </AppText>
        {badge !== undefined && (
          <View className="min-w-5 items-center rounded-full bg-messages px-1.5 py-0.5">
            <AppText variant="footnote" color="card">
              {badge}
            </AppText>
          </View>
        )}
      </SidebarLink>
    );
  }

  function renderSection(section: MenuSection): ReactElement {
    const sectionDestinations = destinations.filter((destination) => destination.section === section);
    const hasTitle = section === "daily" || section === "management";
    return (
      <View key={section}>
        {hasTitle && sectionDestinations.length > 0 && (
          <AppText variant="footnote" color="secondary" className="px-3 pb-1 pt-3">
            {t(`sections.${section}`)}
          </AppText>
        )}
        {sectionDestinations.map(renderDestination)}
      </View>
    );
  }

  return (
    <View
      role="navigation"
      className={`border-r border-divider bg-card ${SCROLLBAR_CLASSES}`}
      style={{ width, paddingTop: insets.top, paddingBottom: insets.bottom, paddingLeft: insets.left }}
    >
      <View aria-hidden className="flex-row items-center gap-2.5 px-5 pb-3 pt-4">
        <Logo size={34} />
        <AppText variant="heading">{t("appName")}</AppText>
      </View>
      <ScrollView className="flex-1" contentContainerClassName="px-2.5">
        {MENU_SECTIONS.map(renderSection)}
      </ScrollView>
      <View className="border-t border-divider px-2.5 py-2">
        <SidebarLink
          state={state}
          tabName="SettingsTab"
          label={`${t("tabLabel", { name: t("destinations.SettingsTab") })}, ${user.name}`}
        >
          <Avatar personId={user.id} name={user.name} size={36} />
          <View className="flex-1">
            <AppText variant="label" numberOfLines={1}>
              {user.name}
            </AppText>
            <AppText variant="caption" color="secondary">
              {t("destinations.SettingsTab")}
            </AppText>
          </View>
        </SidebarLink>
      </View>
    </View>
  );
}

import { useRef, type ReactElement } from "react";
import { Pressable, ScrollView, View, type LayoutChangeEvent } from "react-native";
import { AppText } from "../components/AppText";
import { useScreenInsets } from "../components/layout/useScreenInsets";
import type { Destination, Page } from "../routing/useDestinations";
import { SCROLLBAR_CLASSES } from "../theme/scrollbar";
import { useLayout } from "../theme/useLayout";

/** Leaves the end of the previous tab visible, which shows that the tabs scroll. */
const SCROLL_MARGIN_DP = 56;

interface PageTabsProps {
  destination: Destination;
  currentScreenName: string;
  onSelect(page: Page): void;
}

export function PageTabs({ destination, currentScreenName, onSelect }: PageTabsProps): ReactElement {
  const { left, right } = useScreenInsets();
  const { hasSidebar } = useLayout();
  const scrollViewRef = useRef<ScrollView>(null);

  function scrollToTab({ nativeEvent }: LayoutChangeEvent): void {
    scrollViewRef.current?.scrollTo({ x: Math.max(nativeEvent.layout.x - SCROLL_MARGIN_DP, 0), animated: false });
  }

  return (
    <View
      className={`mb-1 border-b border-divider ${SCROLLBAR_CLASSES}`}
      style={{ paddingLeft: left, paddingRight: right }}
    >
      <ScrollView
        ref={scrollViewRef}
        horizontal
        showsHorizontalScrollIndicator={hasSidebar}
        keyboardShouldPersistTaps="handled"
      >
        <View role="tablist" aria-label={destination.label} className="flex-row px-1">
          {destination.pageTabs.map((page) => {
            const isCurrent = page.screen === currentScreenName;
            return (
              <Pressable
                key={page.screen}
                role="tab"
                aria-selected={isCurrent}
                onPress={isCurrent ? undefined : () => onSelect(page)}
                onLayout={isCurrent ? scrollToTab : undefined}
                className="min-h-11 justify-center px-3 active:opacity-70 web:[outline-offset:-2px]"
              >
                <AppText variant="label" color={isCurrent ? "primary" : "secondary"}>
                  {page.label}
                </AppText>
                {isCurrent && <View className="absolute inset-x-3 bottom-0 h-[3px] rounded-t-full bg-primary" />}
              </Pressable>
            );
          })}
        </View>
      </ScrollView>
    </View>
  );
}

import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, useWindowDimensions, View } from "react-native";
import { AppText } from "../../../components/AppText";
import type { ChildParams, ChildTabName } from "../../../routing/screenParams";
import { DayTab } from "./DayTab";
import { FamilyTab } from "./FamilyTab";
import { FileTab } from "./FileTab";
import { HealthTab } from "./HealthTab";
import type { PageChild } from "./useChildPage";

const TAB_NAMES: ChildTabName[] = ["day", "health", "family", "file"];
/** An erasure retains only attendance and some documents. */
const ERASED_CHILD_TAB_NAMES: ChildTabName[] = ["day", "file"];
const MAX_SINGLE_ROW_FONT_SCALE = 1.3;

interface ChildTabsProps {
  child: PageChild;
  params: ChildParams;
  onChange(change: Partial<ChildParams>): void;
}

export function ChildTabs({ child, params, onChange }: ChildTabsProps): ReactElement {
  const { t } = useTranslation("children");
  const tabNames = child.details?.isErased ? ERASED_CHILD_TAB_NAMES : TAB_NAMES;
  const selectedTab = tabNames.find((tab) => tab === params.tab) ?? "day";
  const widthClass = useWindowDimensions().fontScale > MAX_SINGLE_ROW_FONT_SCALE ? "min-w-[48%]" : "min-w-[24%]";
  return (
    <>
      <View role="tablist" className="flex-row flex-wrap rounded-control bg-divider p-0.5">
        {tabNames.map((tab) => (
          <Pressable
            key={tab}
            role="tab"
            aria-selected={tab === selectedTab}
            onPress={() => onChange({ tab, rejectedItemId: undefined })}
            className={`min-h-11 ${widthClass} grow items-center justify-center rounded-[10px] px-1.5 active:opacity-70 ${tab === selectedTab ? "bg-card" : "bg-transparent"}`}
          >
            <AppText variant="label" color={tab === selectedTab ? "primary" : "secondary"}>
              {t(`page.tabs.${tab}`)}
            </AppText>
          </Pressable>
        ))}
      </View>
      {selectedTab === "day" && <DayTab child={child} params={params} onDateChange={(date) => onChange({ date })} />}
      {selectedTab === "health" && <HealthTab childId={child.id} />}
      {selectedTab === "family" && <FamilyTab child={child} />}
      {selectedTab === "file" && <FileTab child={child} />}
    </>
  );
}

import { getFullName, type LogbookItem } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useLogbookWriter } from "../../api/logbook/outbox";
import type { Action } from "../../components/Button";
import { useToast } from "../../components/Toast";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";
import type { ItemDraft } from "./ItemSheet";
import { QuickButton } from "./QuickButton";
import { isOpenRange, type SectionState } from "./sectionState";
import { useItemBuilder, type VersionedSection } from "./useItemBuilder";

interface ChildQuickActionsProps {
  versionedSection: VersionedSection;
  state: SectionState;
  onOpenDraft(draft: ItemDraft): void;
}

/** The one-tap actions of one section for one child, at the current time. */
export function ChildQuickActions({ versionedSection, state, onOpenDraft }: ChildQuickActionsProps): ReactElement {
  const { t } = useTranslation(["logbook", "common"]);
  const { showError } = useToast();
  const { saveItem } = useLogbookWriter();
  const { buildNewItem, buildItemWithValue, buildEndedItem } = useItemBuilder();
  const { isBlocked, runAction } = useDoubleTapGuard();
  const { section } = versionedSection;
  const { child, currentItem } = state;
  const childName = getFullName(child);

  function recordItem(item: LogbookItem): void {
    runAction(() => saveItem(item, childName, { baseItem: currentItem }).catch(showError));
  }

  function openDraft(): void {
    onOpenDraft({ item: currentItem ?? buildNewItem(versionedSection, child.id), isNew: !currentItem, childName });
  }

  function listActions(): (Action & { isSelected?: boolean; isPrimary?: boolean })[] {
    if (section.fieldType === "choice") {
      return section.options.map((option) => {
        const isSelected = option === currentItem?.value;
        const onPress = isSelected ? openDraft : () => recordItem(buildItemWithValue(versionedSection, state, option));
        return { label: option, isSelected, onPress };
      });
    }
    if (currentItem) {
      return isOpenRange(currentItem)
        ? [
            { label: t("common:actions.edit"), onPress: openDraft },
            { label: t("quick.end"), isPrimary: true, onPress: () => recordItem(buildEndedItem(currentItem)) },
          ]
        : [{ label: t("common:actions.edit"), onPress: openDraft }];
    }
    if (section.fieldType === "text") {
      return [{ label: t("quick.write"), onPress: openDraft }];
    }
    return [
      {
        label: t(section.hasEndTime ? "quick.start" : "quick.now"),
        onPress: () => recordItem(buildNewItem(versionedSection, child.id)),
      },
      { label: t("quick.otherTime"), onPress: openDraft },
    ];
  }

  return (
    <View className="flex-row flex-wrap gap-1.5">
      {listActions().map((action) => (
        <QuickButton key={action.label} {...action} targetName={childName} isDisabled={isBlocked} />
      ))}
    </View>
  );
}

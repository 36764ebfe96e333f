import { getFullName, type LogbookItem } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView } from "react-native";
import { useLogbookWriter } from "../../api/logbook/outbox";
import { AppText } from "../../components/AppText";
import type { Action } from "../../components/Button";
import { useToast } from "../../components/Toast";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";
import { ItemSheet } from "./ItemSheet";
import { QuickButton } from "./QuickButton";
import { isOpenRange, type SectionState } from "./sectionState";
import { useItemBuilder, type VersionedSection } from "./useItemBuilder";

/** `item` replaces `currentItem`, which Undo restores. */
interface ItemChange extends SectionState {
  item: LogbookItem;
}

interface GroupQuickActionsProps {
  versionedSection: VersionedSection;
  presentStates: SectionState[];
}

/** Applies a value to the present children who have none, so that an exception is never overwritten. */
export function GroupQuickActions({ versionedSection, presentStates }: GroupQuickActionsProps): ReactElement {
  const { t } = useTranslation(["logbook", "common"]);
  const { showToast, showError } = useToast();
  const { saveItem, deleteItem } = useLogbookWriter();
  const { buildItemWithValue, buildEndedItem } = useItemBuilder();
  // The ids are generated when the sheet opens, so that a retry after a partial failure creates no duplicate.
  const [draftChanges, setDraftChanges] = useState<ItemChange[]>([]);
  const { section } = versionedSection;
  const unfilledStates = presentStates.filter(({ currentItem }) => !currentItem);
  const openRangeCount = presentStates.filter(({ currentItem }) => isOpenRange(currentItem)).length;

  function applyChange({ child, currentItem, item }: ItemChange): Promise<unknown> {
    return saveItem(item, getFullName(child), { baseItem: currentItem, isGroupValue: true });
  }

  function revertChange({ child, currentItem, item }: ItemChange): Promise<unknown> {
    return currentItem
      ? saveItem(currentItem, getFullName(child), { baseItem: item })
      : deleteItem(item, getFullName(child));
  }

  const recording = useMutation({
    mutationFn: (changes: ItemChange[]) => Promise.all(changes.map(applyChange)),
    onSuccess: (_results, changes) =>
      showToast({
        message: t("group.recorded", { count: changes.length, section: section.name }),
        action: {
          label: t("common:actions.undo"),
          onPress: () => Promise.all(changes.map(revertChange)).catch(showError),
        },
      }),
    onError: showError,
  });

  const { isBlocked, runAction } = useDoubleTapGuard();
  const isBusy = isBlocked || recording.isPending;

  function recordChanges(changes: ItemChange[]): void {
    runAction(() => recording.mutate(changes));
  }

  function buildNewChanges(value = ""): ItemChange[] {
    return unfilledStates.map((state) => ({ ...state, item: buildItemWithValue(versionedSection, state, value) }));
  }

  function buildEndChanges(): ItemChange[] {
    return presentStates.flatMap((state) =>
      state.currentItem && isOpenRange(state.currentItem) ? { ...state, item: buildEndedItem(state.currentItem) } : [],
    );
  }

  function listFillActions(): Action[] {
    const openSheet = (): void => setDraftChanges(buildNewChanges());
    switch (section.fieldType) {
      case "choice":
        return section.options.map((option) => ({
          label: option,
          onPress: () => recordChanges(buildNewChanges(option)),
        }));
      case "text":
        return [{ label: t("group.write"), onPress: openSheet }];
      case "time":
        return [
          {
            label: t(section.hasEndTime ? "quick.start" : "quick.now"),
            onPress: () => recordChanges(buildNewChanges()),
          },
          { label: t("quick.otherTime"), onPress: openSheet },
        ];
    }
  }

  function describeTargets(): string {
    const count = unfilledStates.length;
    if (count === 0) {
      return t(presentStates.length === 0 ? "group.nobodyPresent" : "group.complete");
    }
    return t(count === presentStates.length ? "group.allPresent" : "group.remaining", { count });
  }

  return (
    <>
      <AppText variant="label" color="secondary">
        {describeTargets()}
      </AppText>
      <ScrollView
        horizontal
        className="-mx-3 grow-0"
        showsHorizontalScrollIndicator={false}
        contentContainerClassName="grow gap-1.5 px-3"
      >
        {listFillActions().map((action) => (
          <QuickButton
            isPrimary
            key={action.label}
            {...action}
            targetName={describeTargets()}
            isDisabled={unfilledStates.length === 0 || isBusy}
          />
        ))}
        {openRangeCount > 0 && (
          <QuickButton
            isPrimary
            label={t("group.end", { childCount: openRangeCount })}
            targetName={section.name}
            isDisabled={isBusy}
            onPress={() => recordChanges(buildEndChanges())}
          />
        )}
      </ScrollView>
      {draftChanges[0] && (
        <ItemSheet
          item={draftChanges[0].item}
          draftId={`group.${draftChanges[0].item.date}.${section.id}`}
          targetName={t("group.childCount", { count: draftChanges.length })}
          onSave={(fields) =>
            recording.mutateAsync(draftChanges.map((change) => ({ ...change, item: { ...change.item, ...fields } })))
          }
          onClose={() => setDraftChanges([])}
        />
      )}
    </>
  );
}

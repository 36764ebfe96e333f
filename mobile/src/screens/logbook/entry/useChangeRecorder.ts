import { getFullName, type LogbookItem } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useLogbookWriter } from "../../../api/logbook/outbox";
import { useSuccessHaptic } from "../../../components/SuccessFeedback";
import { useToast } from "../../../components/Toast";
import type { SectionState } from "../sectionState";

/** `item` replaces `currentItem`, which Undo restores. */
export interface ItemChange extends SectionState {
  item: LogbookItem;
}

/** Returns a function that saves changes of one section in one request, and then offers Undo. */
export function useChangeRecorder({ isGroupValue = false } = {}): (changes: ItemChange[]) => Promise<void> {
  const { t } = useTranslation(["logbook", "common"]);
  const { showToast, showError } = useToast();
  const playHaptic = useSuccessHaptic();
  const { saveItem, deleteItem } = useLogbookWriter();

  function applyChange({ child, currentItem, item }: ItemChange): Promise<unknown> {
    return saveItem(item, getFullName(child), { baseItem: currentItem, isGroupValue });
  }

  function revertChange({ child, currentItem, item }: ItemChange): Promise<unknown> {
    return currentItem
      ? saveItem(currentItem, getFullName(child), { baseItem: item })
      : deleteItem(item, getFullName(child));
  }

  return async (changes) => {
    await Promise.all(changes.map(applyChange));
    const section = changes[0]?.section.name;
    playHaptic();
    showToast({
      message: isGroupValue
        ? t("group.recorded", { section, count: changes.length })
        : t("quick.recorded", { section, name: changes[0]?.child.firstName }),
      action: {
        label: t("common:actions.undo"),
        onPress: () => Promise.all(changes.map(revertChange)).catch(showError),
      },
    });
  };
}

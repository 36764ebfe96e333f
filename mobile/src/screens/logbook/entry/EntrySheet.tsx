import { getFullName, isSectionForGroup, joinDetails, type LogbookSection, type RosterChild } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useLocalLogbookItems } from "../../../api/logbook/outbox";
import { useLogbookOverview } from "../../../api/logbook/queries";
import { useToday } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { SegmentedFilter } from "../../../components/filters/SegmentedFilter";
import { ListRow } from "../../../components/ListRow";
import { Sheet, SheetSequence } from "../../../components/Sheet";
import { useToast } from "../../../components/Toast";
import { useFormatters } from "../../../i18n/useFormatters";
import { useCurrentTime } from "../../../runtime/useCurrentTime";
import { useDoubleTapGuard } from "../../../utils/useDoubleTapGuard";
import { buildSectionState, type LogbookChild, type SectionState } from "../sectionState";
import { useLogbookFormatters } from "../useLogbookFormatters";
import { ChildItemSheet, ItemSheet } from "./ItemSheet";
import { SectionActions } from "./SectionActions";
import { useChangeRecorder, type ItemChange } from "./useChangeRecorder";

const ELAPSED_MINUTE_OPTIONS = [0, 5, 15, 30];

interface ItemHistoryProps {
  state: SectionState;
  onEdit(change: ItemChange): void;
}

/** Today's items, newest first. */
function ItemHistory({ state, onEdit }: ItemHistoryProps): ReactElement | null {
  const { formatTime } = useFormatters();
  const { formatValue } = useLogbookFormatters();
  if (state.items.length === 0) {
    return null;
  }
  return (
    <Card>
      {[...state.items].reverse().map((item) => (
        <ListRow
          key={item.id}
          title={formatValue(item)}
          subtitle={joinDetails([formatTime(item.at), item.authorName, item.note])}
          onPress={() => onEdit({ ...state, currentItem: item, item })}
        />
      ))}
    </Card>
  );
}

export interface EntryTarget {
  /** One child, or the present children of a group. */
  recipient: LogbookChild | RosterChild[];
  sections: LogbookSection[];
  templateVersion: number;
}

interface EntrySheetProps extends EntryTarget {
  onClose(): void;
  children?: ReactNode;
}

/** Records one of today's values in one tap, or leads to its form. */
export function EntrySheet({ recipient, sections, templateVersion, onClose, children }: EntrySheetProps): ReactElement {
  const { t } = useTranslation("logbook");
  const { showError } = useToast();
  const { runAction } = useDoubleTapGuard();
  const currentTime = useCurrentTime();
  const { data: overview, dataUpdatedAt } = useLogbookOverview();
  const items = useLocalLogbookItems(useToday(), overview?.items ?? [], dataUpdatedAt);
  const isGroup = Array.isArray(recipient);
  const recordChanges = useChangeRecorder({ isGroupValue: isGroup });
  const [elapsedMinutes, setElapsedMinutes] = useState(0);
  // The ids are generated when the form opens, so that a retry after a partial failure creates no duplicate.
  const [formChanges, setFormChanges] = useState<ItemChange[]>([]);

  const recipientName = isGroup ? t("group.childCount", { count: recipient.length }) : getFullName(recipient);
  const onlySection = sections.length === 1 && !isGroup ? sections[0] : undefined;
  const title = onlySection ? `${onlySection.name} · ${recipientName}` : recipientName;

  function listStates(section: LogbookSection): SectionState[] {
    const sectionChildren: LogbookChild[] = Array.isArray(recipient)
      ? recipient.filter(({ groupId }) => isSectionForGroup(section, groupId))
      : [recipient];
    return sectionChildren.map((child) => buildSectionState(child, section, items, currentTime, elapsedMinutes));
  }

  function recordAndClose(changes: ItemChange[]): void {
    runAction(() => recordChanges(changes).catch(showError));
    onClose();
  }

  function renderForm({ item, currentItem }: ItemChange): ReactElement {
    return isGroup ? (
      <ItemSheet
        item={item}
        draftId={`group.${item.date}.${item.section.id}`}
        targetName={t("group.childCount", { count: formChanges.length })}
        onSave={(fields) =>
          recordChanges(formChanges.map((change) => ({ ...change, item: { ...change.item, ...fields } })))
        }
        onClose={onClose}
      />
    ) : (
      <ChildItemSheet item={item} isNew={!currentItem} childName={recipientName} onClose={onClose} />
    );
  }

  return (
    <SheetSequence title={title}>
      {formChanges[0] ? (
        renderForm(formChanges[0])
      ) : (
        <Sheet title={isGroup ? t("group.allPresent", { count: recipient.length }) : title} onClose={onClose}>
          <SegmentedFilter
            label={t("quick.time")}
            options={ELAPSED_MINUTE_OPTIONS.map((value) => ({
              value,
              label: value === 0 ? t("quick.now") : t("quick.minutesAgo", { minutes: value }),
            }))}
            value={elapsedMinutes}
            onChange={setElapsedMinutes}
          />
          {sections.map((section) => (
            <SectionActions
              key={section.id}
              section={section}
              templateVersion={templateVersion}
              states={listStates(section)}
              isGroup={isGroup}
              hasTitle={!onlySection}
              elapsedMinutes={elapsedMinutes}
              onRecord={recordAndClose}
              onOpenForm={setFormChanges}
            />
          ))}
          {onlySection &&
            listStates(onlySection).map((state) => (
              <ItemHistory key={state.child.id} state={state} onEdit={(change) => setFormChanges([change])} />
            ))}
          {children}
        </Sheet>
      )}
    </SheetSequence>
  );
}

import { getFullName, isStaff } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useHome } from "../../api/home";
import { useRejectedLogbookItem } from "../../api/logbook/outbox";
import { useSession, useToday } from "../../auth/useSession";
import { ChipGroup } from "../../components/Chip";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import type { ChildLogbookParams, ScreenProps } from "../../routing/screenParams";
import { ChildDayPanel } from "./ChildDayPanel";
import { CommentSheet } from "./CommentSheet";
import { ChildItemSheet, type ItemDraft } from "./ItemSheet";
import { QuickEntryBar } from "./QuickEntryBar";
import type { LogbookChild } from "./sectionState";

interface ChildDayScreenProps extends Omit<ChildLogbookParams, "childId"> {
  child: LogbookChild;
  siblingPicker: ReactNode;
}

function ChildDayScreen({
  child,
  siblingPicker,
  date: initialDate,
  rejectedItemId,
}: ChildDayScreenProps): ReactElement {
  const { t } = useTranslation("logbook");
  const { user } = useSession();
  const today = useToday();
  const isReadOnly = useIsChildReadOnly(child.id);
  const childName = getFullName(child);
  const rejectedItem = useRejectedLogbookItem(rejectedItemId);
  const [selectedDate, setSelectedDate] = useState(initialDate);
  const [draft, setDraft] = useState<ItemDraft | null>(
    rejectedItem ? { item: rejectedItem, isNew: true, childName } : null,
  );
  const [isCommenting, setIsCommenting] = useState(false);
  const date = selectedDate ?? today;

  return (
    <Screen
      title={childName}
      footer={isStaff(user) && !isReadOnly && date === today && <QuickEntryBar child={child} onOpenDraft={setDraft} />}
      floatingAction={
        !isStaff(user) &&
        !isReadOnly && { icon: "chatbubble-outline", label: t("comments.add"), onPress: () => setIsCommenting(true) }
      }
    >
      <ChildDayPanel
        child={child}
        date={date}
        header={siblingPicker}
        // An undefined selection follows the facility's midnight.
        onDateChange={(nextDate) => setSelectedDate(nextDate === today ? undefined : nextDate)}
        onOpenDraft={setDraft}
      />
      {draft && <ChildItemSheet {...draft} onClose={() => setDraft(null)} />}
      {isCommenting && (
        <CommentSheet
          thread={{ childId: child.id, date, guardianId: user.id }}
          onClose={() => setIsCommenting(false)}
        />
      )}
    </Screen>
  );
}

function ChildLogbook({ childId: initialChildId, ...dayParams }: ChildLogbookParams): ReactElement {
  const { t } = useTranslation("logbook");
  const { user } = useSession();
  const childrenQuery = useChildren();
  const home = useHome().data;
  const [childId, setChildId] = useState(initialChildId);
  // Home is always cached, so it identifies the child on an offline device that never loaded the list.
  const children: LogbookChild[] = childrenQuery.data ?? home?.roster.children ?? [];
  const selectedChildId = childId ?? home?.roster.children[0]?.id ?? children[0]?.id;
  const child = children.find(({ id }) => id === selectedChildId);

  if (!child) {
    return (
      <Screen title={t("title")}>
        <ScrollContent onRefresh={childrenQuery.refetch}>
          <QueryContent query={childrenQuery}>
            {() => <Placeholder icon="book-outline" title={t("day.noChild")} message={t("day.noChildHint")} />}
          </QueryContent>
        </ScrollContent>
      </Screen>
    );
  }

  const siblingPicker = !isStaff(user) && children.length > 1 && (
    <ChipGroup
      label={t("day.child")}
      options={children.map(({ id, firstName }) => ({ value: id, label: firstName }))}
      value={child.id}
      onChange={setChildId}
    />
  );
  return <ChildDayScreen {...dayParams} child={child} siblingPicker={siblingPicker} />;
}

export function ChildLogbookScreen({ route }: ScreenProps<"Logbook">): ReactElement {
  // A notification tap can change the params of the open screen; the key resets its selected child and date.
  return <ChildLogbook key={JSON.stringify(route.params)} {...route.params} />;
}

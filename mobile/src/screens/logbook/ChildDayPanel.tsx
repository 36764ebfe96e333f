import { getFullName, isStaff } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useLocalLogbookItems } from "../../api/logbook/outbox";
import { useLogbookEntry, useLogbookOverview, useLogbookTemplate } from "../../api/logbook/queries";
import { useSession, useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { DayStepper } from "../../components/filters/DayStepper";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { useFormatters } from "../../i18n/useFormatters";
import { CommentThreads } from "./CommentThreads";
import type { ItemDraft } from "./ItemSheet";
import { SECTION_ICONS } from "./sectionIcons";
import type { LogbookChild } from "./sectionState";
import { Timeline } from "./Timeline";
import { useItemBuilder } from "./useItemBuilder";

interface ChildDayProps {
  child: LogbookChild;
  date: string;
  onOpenDraft(draft: ItemDraft): void;
}

function NewItemButtons({ child, date, onOpenDraft }: ChildDayProps): ReactElement {
  const template = useLogbookTemplate().data;
  const { buildNewItem } = useItemBuilder();
  return (
    <View className="flex-row flex-wrap gap-2 pb-2">
      {template?.sections.map((section) => (
        <Button
          key={section.id}
          variant="tonal"
          icon={SECTION_ICONS[section.icon]}
          label={section.name}
          className="max-w-full grow"
          onPress={() => {
            const item = buildNewItem({ section, templateVersion: template.version }, child.id, date);
            onOpenDraft({ item, isNew: true, childName: getFullName(child) });
          }}
        />
      ))}
    </View>
  );
}

interface ChildDayPanelProps extends ChildDayProps {
  onDateChange(date: string): void;
}

/** One child's timeline and comments. Staff can add, edit and delete items on any day. */
export function ChildDayContent({ child, date, onDateChange, onOpenDraft }: ChildDayPanelProps): ReactElement {
  const { t } = useTranslation(["logbook", "common"]);
  const { formatDate } = useFormatters();
  const isEditable = isStaff(useSession().user);
  const [isAdding, setIsAdding] = useState(false);
  const entryQuery = useLogbookEntry(child.id, date);
  const overviewQuery = useLogbookOverview();
  // An offline staff device has today's items in the overview, even for a child whose entry it never loaded.
  const itemQuery = !entryQuery.data && overviewQuery.data?.date === date ? overviewQuery : entryQuery;
  const items = useLocalLogbookItems(date, itemQuery.data?.items ?? [], itemQuery.dataUpdatedAt).filter(
    ({ childId }) => childId === child.id,
  );

  const previousDate = entryQuery.data?.previousDate;
  const previousDayAction = previousDate
    ? {
        label: t("day.showPrevious", { date: formatDate(previousDate, "weekday") }),
        onPress: () => onDateChange(previousDate),
      }
    : undefined;
  const threads = entryQuery.data && (
    <CommentThreads entry={entryQuery.data} dataUpdatedAt={entryQuery.dataUpdatedAt} />
  );

  return (
    <>
      {isEditable && threads}
      <Section
        title={t("day.title")}
        action={
          isEditable && {
            icon: isAdding ? "close-circle-outline" : "add-circle-outline",
            label: t(isAdding ? "common:actions.done" : "day.addItem"),
            onPress: () => setIsAdding(!isAdding),
          }
        }
      >
        {isAdding && <NewItemButtons child={child} date={date} onOpenDraft={onOpenDraft} />}
        {items.length > 0 ? (
          <Timeline
            items={items}
            onEditItem={
              isEditable ? (item) => onOpenDraft({ item, isNew: false, childName: getFullName(child) }) : undefined
            }
          />
        ) : (
          <QueryContent<unknown> query={itemQuery}>
            {() => (
              <Placeholder
                icon="book-outline"
                title={t("day.empty")}
                message={t(isEditable ? "day.staffHint" : "day.guardianHint")}
                action={previousDayAction}
              />
            )}
          </QueryContent>
        )}
      </Section>
      {!isEditable && threads}
    </>
  );
}

export function ChildDayPanel({ header, ...props }: ChildDayPanelProps & { header: ReactNode }): ReactElement {
  const today = useToday();
  const entryQuery = useLogbookEntry(props.child.id, props.date);
  return (
    <ScrollContent onRefresh={entryQuery.refetch}>
      {header}
      <DayStepper date={props.date} maxDate={today} onChange={props.onDateChange} />
      <ChildDayContent {...props} />
    </ScrollContent>
  );
}

import { getFullName, isSectionForGroup, type LogbookItem, type LogbookSection } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useRosterChild } from "../../api/attendance/queries";
import { useLogbookTemplate } from "../../api/logbook/queries";
import { useToday } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { QueryContent } from "../../components/QueryContent";
import { Notice } from "../../components/Notice";
import { Sheet, SheetSequence } from "../../components/Sheet";
import { EntrySheet } from "./entry/EntrySheet";
import { ChildItemSheet } from "./entry/ItemSheet";
import { useItemBuilder } from "./entry/useItemBuilder";
import { sortSections } from "./sectionAppearances";
import { SectionIcon } from "./SectionIcon";
import type { LogbookChild } from "./sectionState";

interface NewItemSheetProps {
  child: LogbookChild;
  /** The default is today. */
  date?: string;
  onClose(): void;
  /** Other things to record today, below the sections. */
  children?: ReactNode;
}

interface PastItemSheetProps extends Pick<NewItemSheetProps, "child" | "onClose"> {
  date: string;
  sections: LogbookSection[];
  templateVersion: number;
}

/** An item of a past day needs its time, so a section leads to the form. */
function PastItemSheet({ child, date, sections, templateVersion, onClose }: PastItemSheetProps): ReactElement {
  const { buildDatedItem } = useItemBuilder(templateVersion);
  const [item, setItem] = useState<LogbookItem | null>(null);
  const childName = getFullName(child);
  if (item) {
    return <ChildItemSheet isNew item={item} childName={childName} onClose={onClose} />;
  }
  return (
    <Sheet title={childName} onClose={onClose}>
      <Card>
        {sections.map((section) => (
          <ListRow
            key={section.id}
            leading={<SectionIcon kind={section.icon} />}
            title={section.name}
            onPress={() => setItem(buildDatedItem(section, child.id, date))}
          />
        ))}
      </Card>
    </Sheet>
  );
}

/** Adds a value in any of the child's sections. */
export function NewItemSheet({ child, date, onClose, children }: NewItemSheetProps): ReactElement {
  const { t } = useTranslation("logbook");
  const today = useToday();
  const templateQuery = useLogbookTemplate();
  const groupId = useRosterChild(child.id)?.groupId;
  const template = templateQuery.data;
  const sections = sortSections(
    template?.sections.filter((section) => !groupId || isSectionForGroup(section, groupId)) ?? [],
  );

  function renderSheet(): ReactElement {
    if (!template || sections.length === 0) {
      return (
        <Sheet title={getFullName(child)} onClose={onClose}>
          <QueryContent query={templateQuery}>
            {() => <Notice tone="primary" message={t("template.empty")} />}
          </QueryContent>
          {children}
        </Sheet>
      );
    }
    const sheetProps = { sections, templateVersion: template.version, onClose };
    return date && date !== today ? (
      <PastItemSheet {...sheetProps} child={child} date={date} />
    ) : (
      <EntrySheet {...sheetProps} recipient={child}>
        {children}
      </EntrySheet>
    );
  }

  return <SheetSequence title={getFullName(child)}>{renderSheet()}</SheetSequence>;
}

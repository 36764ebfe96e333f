import type { ReactElement } from "react";
import { useLocalLogbookItems } from "../../api/logbook/outbox";
import { useLogbookOverview } from "../../api/logbook/queries";
import { useToday } from "../../auth/useSession";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { ChildQuickActions } from "./ChildQuickActions";
import type { ItemDraft } from "./ItemSheet";
import { SectionPicker, useSectionSelection } from "./SectionPicker";
import { buildSectionState, type LogbookChild } from "./sectionState";

interface QuickEntryBarProps {
  child: LogbookChild;
  onOpenDraft(draft: ItemDraft): void;
}

export function QuickEntryBar({ child, onOpenDraft }: QuickEntryBarProps): ReactElement | null {
  const currentTime = useCurrentTime();
  const selection = useSectionSelection();
  const { data: overview, dataUpdatedAt } = useLogbookOverview();
  const items = useLocalLogbookItems(useToday(), overview?.items ?? [], dataUpdatedAt);
  if (!selection) {
    return null;
  }
  const { versionedSection } = selection;
  const state = buildSectionState(child, versionedSection.section, items, currentTime);
  return (
    <>
      <ChildQuickActions versionedSection={versionedSection} state={state} onOpenDraft={onOpenDraft} />
      <SectionPicker {...selection} />
    </>
  );
}

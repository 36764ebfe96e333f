import type { PaperworkRecord } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { IconButton } from "../../components/Button";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { QueryContent, type QueryState } from "../../components/QueryContent";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";

/** A record's row is both a list item, with `onPress`, and the heading of its screen, with `trailing`. */
export interface RecordRowProps<Item> {
  record: Item;
  trailing?: ReactNode;
  onPress?: () => void;
}

interface RecordPanelProps<Item> {
  query: QueryState<Item>;
  children(record: Item): ReactNode;
}

export function RecordPanel<Item>({ query, children }: RecordPanelProps<Item>): ReactElement {
  return (
    <ScrollContent onRefresh={query.refetch}>
      <QueryContent query={query}>{children}</QueryContent>
    </ScrollContent>
  );
}

export function EditButton({ onPress }: { onPress(): void }): ReactElement {
  const { t } = useTranslation();
  return <IconButton icon="create-outline" label={t("actions.edit")} onPress={onPress} />;
}

interface ArchiveButtonProps {
  record: PaperworkRecord;
  consequence?: string;
  onArchive(recordId: string): Promise<void>;
}

export function ArchiveButton({ record, consequence, onArchive }: ArchiveButtonProps): ReactElement | null {
  const { t } = useTranslation("paperwork");
  const { role } = useSession().user;
  const isReadOnly = useIsChildReadOnly(record.childId);
  if (role !== "manager" || isReadOnly || record.state === "archived") {
    return null;
  }
  return (
    <DestructiveButton
      label={t("archive.action")}
      question={t("archive.question")}
      consequence={consequence ?? t("archive.consequence")}
      confirmLabel={t("archive.confirm")}
      onConfirm={() => onArchive(record.id)}
    />
  );
}

import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import type { BadgeAppearance } from "../Badge";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";

interface RecordSummaryRowProps<Item> extends BadgeAppearance {
  title: string;
  /** Undefined until they have loaded. The row then has no summary, and still opens the list. */
  records: Item[] | undefined;
  emptyText?: string;
  describeRecord(record: Item): string;
  renderBadge?: (record: Item) => ReactNode;
  onPress(): void;
}

/** Opens a list of a child's records, and summarizes the first of `records`. */
export function RecordSummaryRow<Item>({
  icon,
  tone,
  records,
  emptyText,
  describeRecord,
  renderBadge,
  ...rowProps
}: RecordSummaryRowProps<Item>): ReactElement {
  const { t } = useTranslation("children");
  const record = records?.[0];
  const placeholderText = records && (emptyText ?? t("page.noRecords"));
  return (
    <ListRow
      {...rowProps}
      leading={<IconTile name={icon} tone={tone} />}
      subtitle={record ? describeRecord(record) : placeholderText}
    >
      {record && renderBadge?.(record)}
    </ListRow>
  );
}

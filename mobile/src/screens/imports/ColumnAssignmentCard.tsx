import { isListField, type RosterColumn, type RosterField, type RosterImportResult } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Badge } from "../../components/Badge";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ChipGroup } from "../../components/Chip";
import { Section } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { Sheet } from "../../components/Sheet";
import type { OptionsProps } from "./importOptions";
import { useRosterFieldGroups } from "./useRosterFieldGroups";

type ColumnFields = (RosterField | null)[];

function listColumnFields(columns: RosterColumn[]): ColumnFields {
  const length = (columns.at(-1)?.index ?? -1) + 1;
  return Array.from({ length }, (_value, index) => columns.find((column) => column.index === index)?.field ?? null);
}

/** A single-valued field leaves the column that had it. */
function assignField(columnFields: ColumnFields, columnIndex: number, field: RosterField | null): ColumnFields {
  return columnFields
    .map((otherField) => (otherField === field && !isListField(field) ? null : otherField))
    .map((otherField, index) => (index === columnIndex ? field : otherField));
}

function FieldBadge({ field }: { field: RosterField | null }): ReactElement {
  const { t } = useTranslation("imports");
  const [label] = useRosterFieldGroups().flatMap(({ title, options }) =>
    options.filter(({ value }) => value === field).map((option) => `${title} · ${option.label}`),
  );
  return label ? (
    <Badge icon="arrow-forward" tone="primary" label={label} />
  ) : (
    <Badge icon="eye-off-outline" tone="secondary" label={t("columns.ignored")} />
  );
}

export function ColumnAssignmentCard({
  result,
  options,
  onChange,
}: OptionsProps & { result: RosterImportResult }): ReactElement {
  const { t } = useTranslation("imports");
  const fieldGroups = useRosterFieldGroups();
  const hasColumnError = result.errors.some(({ code }) => code === "COLUMN_MISSING" || code === "COLUMN_DUPLICATED");
  const [isExpanded, setIsExpanded] = useState(hasColumnError);
  const [editedColumn, setEditedColumn] = useState<RosterColumn | null>(null);
  const columnFields = options.columnFields ?? listColumnFields(result.columns);

  function selectField({ index }: RosterColumn, field: RosterField | null): void {
    setEditedColumn(null);
    onChange({ ...options, columnFields: assignField(columnFields, index, field) });
  }

  return (
    <Card>
      <ListRow
        title={t("columns.title")}
        subtitle={t("columns.summary", {
          assignedCount: columnFields.filter(Boolean).length,
          columnCount: result.columns.length,
        })}
        trailing={
          <Button
            variant="text"
            label={isExpanded ? t("columns.hide") : t("columns.show")}
            onPress={() => setIsExpanded(!isExpanded)}
          />
        }
      />
      {isExpanded &&
        result.columns.map((column) => (
          <View key={column.index} className="border-t border-divider">
            <ListRow title={column.label} subtitle={column.sampleValue} onPress={() => setEditedColumn(column)}>
              <FieldBadge field={columnFields[column.index] ?? null} />
            </ListRow>
          </View>
        ))}
      {editedColumn && (
        <Sheet
          title={t("columns.question", { column: editedColumn.label })}
          footer={
            <Button variant="tonal" label={t("columns.ignore")} onPress={() => selectField(editedColumn, null)} />
          }
          onClose={() => setEditedColumn(null)}
        >
          {fieldGroups.map((group) => (
            <Section key={group.title} title={group.title}>
              <ChipGroup
                label={group.title}
                options={group.options}
                value={columnFields[editedColumn.index] ?? null}
                onChange={(field) => selectField(editedColumn, field)}
              />
            </Section>
          ))}
        </Sheet>
      )}
    </Card>
  );
}

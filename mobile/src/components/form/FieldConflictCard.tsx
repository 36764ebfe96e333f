import { combineConflictValues, type FieldConflict } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { Card } from "../Card";
import { FactList } from "../FactList";
import type { FieldDescription } from "./useFieldDescription";

interface FieldConflictCardProps extends FieldDescription {
  conflict: FieldConflict;
  /** Without `value`, the merged value applies. */
  onResolve(value?: unknown): void;
}

/** Joins the text and numbers in `value`, at any depth, except ids. */
function formatPlainValue(value: unknown): string {
  if (typeof value === "object" && value !== null) {
    return Object.values(value).map(formatPlainValue).filter(Boolean).join(", ");
  }
  const isText = typeof value === "string" && !z.uuid().safeParse(value).success;
  return isText || typeof value === "number" ? String(value) : "";
}

/** Shows both values of a field that two users changed, and asks which one applies. */
export function FieldConflictCard({ conflict, label, formatValue, onResolve }: FieldConflictCardProps): ReactElement {
  const { t } = useTranslation();
  const { localValue, remoteValue } = conflict;
  const isRemoval = localValue === undefined || remoteValue === undefined;
  // A string that has a formatter, such as a date or an option, is not free text.
  const combinedValue = formatValue && typeof localValue === "string" ? undefined : combineConflictValues(conflict);

  function getDisplayText(value: unknown): string {
    if (value === undefined) {
      return t("edits.removedValue");
    }
    return (value !== null && (formatValue ?? formatPlainValue)(value)) || t("edits.emptyValue");
  }

  function renderChoice(choiceLabel: string, value?: unknown): ReactElement {
    return (
      <Button
        variant="tonal"
        label={choiceLabel}
        accessibilityLabel={`${choiceLabel}, ${label}`}
        onPress={() => onResolve(value)}
      />
    );
  }

  return (
    <Card className="gap-2 p-3">
      <AppText variant="strong">{label}</AppText>
      <FactList
        facts={[
          { label: t("edits.localValue"), value: getDisplayText(localValue) },
          { label: t("edits.remoteValue"), value: getDisplayText(remoteValue) },
        ]}
      />
      {renderChoice(t(isRemoval ? "edits.keepItem" : "edits.keepLocal"))}
      {!isRemoval && renderChoice(t("edits.keepRemote"), remoteValue)}
      {combinedValue !== undefined && renderChoice(t("edits.keepBoth"), combinedValue)}
    </Card>
  );
}

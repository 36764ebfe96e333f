import type { RosterImportOptions, RosterImportResult } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { FactList } from "../../components/FactList";
import { countAcceptedChanges } from "./importOptions";

export interface ImportCountsProps {
  result: RosterImportResult;
  options: RosterImportOptions;
}

function formatNonZeroCount(count: number): string | null {
  return count > 0 ? String(count) : null;
}

export function ImportCounts({ result, options }: ImportCountsProps): ReactElement {
  const { t } = useTranslation("imports");
  const { rows, newChildCount, newGuardianCount, newGroupNames } = result;
  const undecidedCount = result.warnings.filter(({ code }) => code === "SIMILAR_CHILD_EXISTS").length;
  return (
    <FactList
      facts={[
        { label: t("counts.newChildren"), value: String(newChildCount) },
        { label: t("counts.existingChildren"), value: formatNonZeroCount(rows.length - newChildCount) },
        { label: t("counts.changes"), value: formatNonZeroCount(countAcceptedChanges(rows, options)) },
        { label: t("counts.undecided"), value: formatNonZeroCount(undecidedCount) },
        { label: t("counts.newGuardians"), value: formatNonZeroCount(newGuardianCount) },
        { label: t("counts.allergies"), value: formatNonZeroCount(rows.flatMap((row) => row.allergies).length) },
        { label: t("counts.newGroups"), value: newGroupNames.join(", ") },
      ]}
    />
  );
}

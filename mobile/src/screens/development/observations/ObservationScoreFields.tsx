import { groupByDomain, type Grid } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { ChipGroup } from "../../../components/Chip";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { Section } from "../../../components/layout/Section";
import { DomainScoreCard } from "./DomainScoreCard";
import type { ObservationFieldProps } from "./observationFormValues";
import { useFieldDescriptions } from "../../../components/form/useFieldDescription";

export function ObservationScoreFields({
  control,
  selectableGrids,
}: ObservationFieldProps & { selectableGrids: Grid[] }): ReactElement {
  const { t } = useTranslation("development");
  const [requestedGrid, setRequestedGrid] = useState<Grid | null>(null);
  const { value: grid, onChange: setGrid } = useController({ control, name: "grid" }).field;
  const { value: scores, onChange: setScores } = useController({ control, name: "scores" }).field;
  useFieldDescriptions(
    Object.fromEntries(
      grid.criteria.map(({ id, label, scale }) => [
        `scores.${id}`,
        { label, formatValue: (levelIndex: number) => scale[levelIndex] ?? "" },
      ]),
    ),
  );

  function replaceGrid(nextGrid: Grid): void {
    setScores({});
    setGrid(nextGrid);
  }

  function selectGrid(gridId: string): void {
    const nextGrid = selectableGrids.find(({ id }) => id === gridId && id !== grid.id);
    if (nextGrid && Object.keys(scores).length > 0) {
      setRequestedGrid(nextGrid);
    } else if (nextGrid) {
      replaceGrid(nextGrid);
    }
  }

  return (
    <Section title={grid.name}>
      <View className="gap-2">
        {selectableGrids.some(({ id }) => id !== grid.id) && (
          <ChipGroup
            label={t("observations.grid")}
            options={selectableGrids.map(({ id, name }) => ({ value: id, label: name }))}
            value={grid.id}
            onChange={selectGrid}
          />
        )}
        <AppText variant="caption" color="secondary">
          {t("observations.criteriaHint")}
        </AppText>
        {groupByDomain(grid.criteria).map(({ domain, items }) => (
          <DomainScoreCard key={domain} domain={domain} criteria={items} scores={scores} onChange={setScores} />
        ))}
      </View>
      {requestedGrid && (
        <ConfirmDialog
          question={t("observations.switchGridQuestion")}
          consequence={t("observations.switchGridConsequence")}
          confirmLabel={t("observations.switchGrid")}
          onConfirm={() => replaceGrid(requestedGrid)}
          onClose={() => setRequestedGrid(null)}
        />
      )}
    </Section>
  );
}

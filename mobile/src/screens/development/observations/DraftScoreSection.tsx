import { groupByDomain, type Grid } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { ChipGroup } from "../../../components/Chip";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { Section } from "../../../components/layout/Section";
import { DomainScoreCard } from "./DomainScoreCard";
import type { DraftControls } from "./useObservationDraft";

export function DraftScoreSection({
  draft: { grid, scores },
  updateDraft,
  selectableGrids,
}: DraftControls & { selectableGrids: Grid[] }): ReactElement {
  const { t } = useTranslation("development");
  const [requestedGrid, setRequestedGrid] = useState<Grid | null>(null);

  function selectGrid(gridId: string): void {
    const nextGrid = selectableGrids.find(({ id }) => id === gridId && id !== grid.id);
    if (nextGrid && Object.keys(scores).length > 0) {
      setRequestedGrid(nextGrid);
    } else if (nextGrid) {
      updateDraft({ grid: nextGrid });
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
          <DomainScoreCard
            key={domain}
            domain={domain}
            criteria={items}
            scores={scores}
            onChange={(nextScores) => updateDraft({ scores: nextScores })}
          />
        ))}
      </View>
      {requestedGrid && (
        <ConfirmDialog
          question={t("observations.switchGridQuestion")}
          consequence={t("observations.switchGridConsequence")}
          confirmLabel={t("observations.switchGrid")}
          onConfirm={() => updateDraft({ grid: requestedGrid, scores: {} })}
          onClose={() => setRequestedGrid(null)}
        />
      )}
    </Section>
  );
}

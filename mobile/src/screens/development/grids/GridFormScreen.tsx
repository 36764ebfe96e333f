import { createGridSchema, developmentEndpoints, type CreateGridInput, type Grid } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useGrids } from "../../../api/development";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import type { ScreenProps } from "../../../routing/screenParams";
import { CriteriaField } from "./CriteriaField";

interface GridFormProps {
  grid?: Grid;
  /** The grid that a new one duplicates. */
  sourceGrid?: Grid;
}

function GridForm({ grid, sourceGrid }: GridFormProps): ReactElement {
  const { t } = useTranslation("development");
  const createGrid = useEndpointMutation(developmentEndpoints.createGrid);
  const updateGrid = useEndpointMutation(developmentEndpoints.updateGrid);
  const archiveGrid = useEndpointMutation(developmentEndpoints.archiveGrid);
  const form = useSchemaForm(createGridSchema, {
    name: sourceGrid ? t("grids.copyName", { name: sourceGrid.name }) : (grid?.name ?? ""),
    criteria: (sourceGrid ?? grid)?.criteria ?? [],
  });

  function saveGrid(input: CreateGridInput): Promise<Grid> {
    return grid
      ? updateGrid.mutateAsync({ params: { id: grid.id }, body: { ...input, version: grid.version } })
      : createGrid.mutateAsync({ body: input });
  }

  const removal = grid && {
    label: t("grids.archive"),
    question: t("grids.archiveQuestion", { name: grid.name }),
    consequence: t("grids.archiveConsequence"),
    confirmLabel: t("grids.archiveConfirm"),
    onConfirm: () => archiveGrid.mutateAsync({ params: { id: grid.id } }),
  };

  return (
    <FormScreen title={t(grid ? "grids.edit" : "grids.add")} form={form} onSubmit={saveGrid} removal={removal}>
      <TextField control={form.control} name="name" label={t("grids.name")} hint={grid && t("grids.editHint")} />
      <CriteriaField control={form.control} />
    </FormScreen>
  );
}

export function GridFormScreen({ route }: ScreenProps<"GridForm">): ReactElement {
  return (
    <FormLoader query={useGrids()}>
      {(grids) => (
        <GridForm
          grid={grids.find(({ id }) => id === route.params?.gridId)}
          sourceGrid={grids.find(({ id }) => id === route.params?.sourceGridId)}
        />
      )}
    </FormLoader>
  );
}

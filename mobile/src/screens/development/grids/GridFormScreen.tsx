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
import { alignDomainNames } from "./gridFormValues";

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

  function getValues(record: Grid | undefined): CreateGridInput {
    return {
      name: sourceGrid ? t("grids.copyName", { name: sourceGrid.name }) : (record?.name ?? ""),
      criteria: (sourceGrid ?? record)?.criteria ?? [],
    };
  }

  const form = useSchemaForm(createGridSchema, getValues(grid));

  function saveGrid(input: CreateGridInput, record: Grid | undefined): Promise<Grid> {
    const criteria = alignDomainNames(input.criteria, grid?.criteria ?? []);
    return record
      ? updateGrid.mutateAsync({ params: { id: record.id }, body: { ...input, criteria, version: record.version } })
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
    <FormScreen
      title={t(grid ? "grids.edit" : "grids.add")}
      form={form}
      edit={{ record: grid, getValues }}
      draft={{ kind: sourceGrid ? "gridCopy" : "grid", recordId: (sourceGrid ?? grid)?.id ?? "new" }}
      onSubmit={saveGrid}
      removal={removal}
    >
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

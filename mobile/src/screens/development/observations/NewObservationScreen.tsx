import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { CREATE_OBSERVATION, useGrids } from "../../../api/development";
import { Placeholder } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { isEntryOfKind } from "../../../offline/outboxEntry";
import { useOutbox, useUnsentEntries } from "../../../offline/useOutbox";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAdapters } from "../../../runtime/useRuntime";
import { ObservationForm } from "./ObservationForm";
import type { ObservationFormValues } from "./observationFormValues";

/** `entryId` reopens an outbox entry that the server rejected. */
export function NewObservationScreen({ route }: ScreenProps<"NewObservation">): ReactElement {
  const { childId, entryId } = route.params;
  const { t } = useTranslation("development");
  const { clock, generateUuid } = useAdapters();
  const outbox = useOutbox();
  const [observationId] = useState(() => entryId ?? generateUuid());
  const gridsQuery = useGrids();
  const rejectedEntry = useUnsentEntries()
    .filter((entry) => isEntryOfKind(entry, CREATE_OBSERVATION))
    .find(({ id }) => id === entryId);
  const grids = gridsQuery.data ?? [];
  const [firstGrid] = grids;

  function buildInitialValues(defaultGrid: ObservationFormValues["grid"]): ObservationFormValues {
    if (!rejectedEntry) {
      const at = clock.getCurrentTime().toISOString();
      return { grid: defaultGrid, scores: {}, notes: "", mediaIds: [], files: [], at };
    }
    const { gridId, gridVersion, scores, notes, mediaIds, at } = rejectedEntry.body;
    // The scores of a superseded version are retained, but its criteria are not available for display.
    const supersededGrid = { id: gridId, version: gridVersion, name: t("observations.grid"), criteria: [] };
    const grid = grids.find(({ id, version }) => id === gridId && version === gridVersion) ?? supersededGrid;
    return { grid, scores, notes, mediaIds, files: [], at };
  }

  function submitObservation(
    { grid, scores, notes, mediaIds, at }: ObservationFormValues,
    name: string,
  ): Promise<unknown> {
    return outbox.submitEntry(CREATE_OBSERVATION, {
      id: observationId,
      body: { id: observationId, childId, gridId: grid.id, gridVersion: grid.version, scores, notes, mediaIds, at },
      orderingKey: childId,
      description: { key: "development:observations.outboxEntry", values: { name } },
      editRoute: { name: "NewObservation", params: { childId, entryId: observationId } },
    });
  }

  if (!firstGrid) {
    return (
      <Screen title={t("observations.add")}>
        <ScrollContent>
          <QueryContent query={gridsQuery}>
            {() => <Placeholder icon="grid-outline" title={t("grids.empty")} />}
          </QueryContent>
        </ScrollContent>
      </Screen>
    );
  }
  return (
    <ObservationForm
      title={t("observations.add")}
      childId={childId}
      draft={{ recordId: entryId ?? childId, sameDayFields: ["at"] }}
      selectableGrids={grids}
      record={undefined}
      getValues={() => buildInitialValues(firstGrid)}
      onSubmit={submitObservation}
    />
  );
}

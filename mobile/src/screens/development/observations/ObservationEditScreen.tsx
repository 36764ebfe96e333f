import { getObservationEdit, type Observation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { UPDATE_OBSERVATION, useObservation } from "../../../api/development";
import { FormLoader } from "../../../components/form/FormLoader";
import { useOutbox } from "../../../offline/useOutbox";
import type { ScreenProps } from "../../../routing/screenParams";
import { ObservationForm } from "./ObservationForm";
import type { ObservationFormValues } from "./observationFormValues";

function getValues(observation: Observation): ObservationFormValues {
  const { gridId, gridVersion, gridName, criteria, scores, notes, mediaIds, at } = observation;
  const grid = { id: gridId, version: gridVersion, name: gridName, criteria };
  return { grid, scores, notes, mediaIds, files: [], at };
}

export function ObservationEditScreen({ route }: ScreenProps<"ObservationEdit">): ReactElement {
  const { observationId } = route.params;
  const { t } = useTranslation("development");
  const outbox = useOutbox();
  const observationQuery = useObservation(observationId);

  function submitChanges(
    { scores, notes, mediaIds, at }: ObservationFormValues,
    name: string,
    record: Observation,
  ): Promise<unknown> {
    return outbox.submitEntry(UPDATE_OBSERVATION, {
      params: { id: observationId },
      body: { scores, notes, mediaIds, at, version: record.version },
      baseValues: getObservationEdit(record),
      orderingKey: record.childId,
      description: { key: "development:observations.outboxEntry", values: { name } },
    });
  }

  return (
    <FormLoader query={observationQuery}>
      {(observation) => (
        <ObservationForm
          title={t("observations.edit")}
          childId={observation.childId}
          draft={{ recordId: observationId }}
          selectableGrids={[]}
          record={observation}
          getValues={getValues}
          onSubmit={submitChanges}
        />
      )}
    </FormLoader>
  );
}

import { developmentEndpoints, type Observation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { UPDATE_OBSERVATION, usePendingEditApplier } from "../../../api/development";
import { useEndpointQuery } from "../../../api/useEndpoint";
import { FormLoader } from "../../../components/form/FormLoader";
import { useOutbox } from "../../../offline/useOutbox";
import type { ScreenProps } from "../../../routing/screenParams";
import { ObservationForm } from "./ObservationForm";
import type { ObservationDraft } from "./useObservationDraft";

function convertToDraft({ gridId, gridVersion, gridName, criteria, ...observation }: Observation): ObservationDraft {
  return { ...observation, grid: { id: gridId, version: gridVersion, name: gridName, criteria }, files: [] };
}

export function ObservationEditScreen({ route }: ScreenProps<"ObservationEdit">): ReactElement {
  const { observationId } = route.params;
  const { t } = useTranslation("development");
  const outbox = useOutbox();
  const observationQuery = useEndpointQuery(developmentEndpoints.getObservation, { params: { id: observationId } });
  const applyPendingEdits = usePendingEditApplier(observationQuery.dataUpdatedAt);

  function submitChanges({ childId, scores, notes, mediaIds, at }: ObservationDraft, name: string): Promise<unknown> {
    return outbox.submitEntry(UPDATE_OBSERVATION, {
      params: { id: observationId },
      body: { scores, notes, mediaIds, at },
      orderingKey: childId,
      description: { key: "development:observations.outboxEntry", values: { name } },
    });
  }

  return (
    <FormLoader query={observationQuery}>
      {(observation) => (
        <ObservationForm
          title={t("observations.edit")}
          subjectId={observationId}
          selectableGrids={[]}
          buildInitialDraft={() => convertToDraft(applyPendingEdits(observation))}
          onSubmit={submitChanges}
        />
      )}
    </FormLoader>
  );
}
